/** The key code of a Return that only confirms what an input method is composing. */
const COMPOSING = 229;

// react-native-web ignores `submitBehavior`, and would blur the input.
export const wrappingInput = (onReturn) => ({
  multiline: true,
  rows: 1,
  enterKeyHint: 'next',
  onKeyPress(event) {
    const { key, isComposing, keyCode } = event.nativeEvent;
    if (key !== 'Enter' || isComposing || keyCode === COMPOSING) return;
    event.preventDefault();
    onReturn();
  },
});

export const growsWithText = { fieldSizing: 'content' };
