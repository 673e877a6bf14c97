import * as Clipboard from 'expo-clipboard';

export async function copyText(text) {
  if (!(await Clipboard.setStringAsync(text))) throw new Error('The clipboard refused the text.');
}

/** Empty when the clipboard is, or when the member or their browser does not let the app read it. */
export const readCopiedText = () =>
  Clipboard.getStringAsync().catch((error) => {
    if (error.code === 'ERR_NO_PERMISSION' || error.code === 'ERR_CLIPBOARD_UNAVAILABLE') return '';
    throw error;
  });
