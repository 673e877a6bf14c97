// The backend serves the web build itself.
export const backendUrl = window.location.origin;
