import { createContext } from 'react';

/** False while another screen covers this one, as when a notification opens a challenge. */
export const InFrontContext = createContext(true);

/** True for the first drawing of a screen that has just come to the front, and so is about to slide in. */
export const ArrivingContext = createContext(false);
