import { copyText } from '#/utils/clipboard';
import { showToast } from './toasts';

export async function copyAndConfirm(text) {
  await copyText(text);
  showToast('Copied');
}
