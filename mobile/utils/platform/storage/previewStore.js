/** A phone's SQLite is native, and has no worker to wait for. */
export const previewStore = null;
