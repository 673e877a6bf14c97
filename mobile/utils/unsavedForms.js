/** The open forms that hold changes. A browser tab asks before it gives them up to another. */
export const unsavedForms = new Set();
