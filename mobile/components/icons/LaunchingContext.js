import { createContext } from 'react';

/** True until the app's first frame is drawn. Icons only keep their room in it, so that it loads no SVG. */
export const LaunchingContext = createContext(false);
