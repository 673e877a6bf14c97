import { choose } from './Question';

/** Resolves to whether the member chose `action`, a verb such as "Delete". */
export async function confirm({ action, destructive = false, ...question }) {
  return (await choose({ ...question, options: [{ label: action, value: true, destructive }] })) === true;
}

/** Resolves to whether what was typed may go. */
export const confirmDiscard = (title = 'Discard your changes?', message = 'They have not been saved.') =>
  confirm({ title, message, action: 'Discard', cancelLabel: 'Keep editing', destructive: true });
