/** What this release's app and server speak. Raise it when the app sends something that a server lacks. */
export const PROTOCOL = 2;

export const PROTOCOL_HEADER = 'Tracker-Protocol';
