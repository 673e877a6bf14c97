import { Alert } from 'react-native';
import { noteDialogAnswered, useJustTapped } from '#/utils/platform/tapGuard';

/** Asks in the system's own dialog. Resolves to the chosen option's `value`, or null if cancelled. */
export async function choose(question) {
  const answer = await showDialog(question);
  // The second half of the tap that raised the dialog has fallen on it, or beside it. That is no answer.
  if (useJustTapped.getState() === 'control') return choose(question);
  noteDialogAnswered();
  return answer;
}

function showDialog({ title, message, options, cancelLabel = 'Cancel' }) {
  return new Promise((resolve) => {
    const cancel = () => resolve(null);
    const buttons = options.map(({ label, value, destructive }) => ({
      text: label,
      style: destructive ? 'destructive' : 'default',
      onPress: () => resolve(value),
    }));
    Alert.alert(title, message, [{ text: cancelLabel, style: 'cancel', onPress: cancel }, ...buttons], {
      cancelable: true,
      onDismiss: cancel,
    });
  });
}

/** Only a browser needs somewhere to draw the question. */
export const QuestionHost = () => null;
