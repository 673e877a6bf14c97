/**
 * Props for an input of one line that wraps. It is multiline underneath, since a single-line input would
 * flatten a pasted list. Return calls `onReturn` and leaves the keyboard up.
 */
export const wrappingInput = (onReturn) => ({
  multiline: true,
  submitBehavior: 'submit',
  returnKeyType: 'next',
  onSubmitEditing: onReturn,
});

/** A phone's multiline input grows by itself. */
export const growsWithText = {};
