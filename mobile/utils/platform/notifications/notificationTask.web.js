// In a browser, the service worker takes the presses: see presses.web.js.
export const onBackgroundResponse = () => undefined;
