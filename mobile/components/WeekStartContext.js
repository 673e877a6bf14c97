import { createContext } from 'react';

/** The weekday on which the member's weeks begin, for the pickers that draw a week. */
export const WeekStartContext = createContext(null);
