import { recordError } from '#/utils/platform/crashReports';
import { showToast } from './toasts';

const isExpected = (error) => error.name === 'RuleError' || error.name === 'ApiError';

export const wordsFor = (error) => (isExpected(error) ? error.message : 'Something went wrong. Try again.');

/** The words to show for a failure. One that we did not foresee is recorded too. */
export function explain(error) {
  if (!isExpected(error)) recordError(error);
  return wordsFor(error);
}

/** Runs a member's action at once, and shows a failure as a toast. Resolves to whether it worked. */
export async function attempt(action) {
  try {
    await action();
    return true;
  } catch (error) {
    const final = error.name === 'RuleError' || error.kind === 'refused' || error.kind === 'unauthorised';
    showToast(explain(error), final ? undefined : { label: 'Retry', run: () => attempt(action) });
    return false;
  }
}
