// A phone has the Editor's libraries in its bundle, and runs each when it is first used.

export const useLazyKit = () => require('./lazyLibraries');

export const loadLazyKit = async () => require('./lazyLibraries');

export const preloadLazyKit = () => () => {};
