import { copyText } from '#/utils/platform/clipboard';
import { showToast } from './toasts';

export async function copyAndConfirm(text) {
  await copyText(text);
  showToast('Copied');
}
