import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { useEffect } from 'react';
import { AppState } from 'react-native';
import { useStore } from 'zustand';
import { choose } from '#/components/overlays/Question';

const QUESTION = {
  title: 'Leave without saving?',
  message: 'A draft keeps your changes on this device until you come back.',
  options: [
    { label: 'Keep draft', value: 'keep' },
    { label: 'Discard', value: 'discard', destructive: true },
  ],
  cancelLabel: 'Keep editing',
};

const QUESTION_ABOUT_DRAFT = {
  ...QUESTION,
  message: 'Keep your changes in the draft, or discard them and leave the draft as you found it.',
  options: [QUESTION.options[0], { label: 'Discard changes', value: 'discard', destructive: true }],
};

/**
 * Asks before Back, Android's back or iOS's swipe leaves changes behind. A session's end takes the screen
 * away without asking, as does the system, so both store the draft at once.
 */
export function useLeaveGuard(editor) {
  const navigation = useNavigation();
  const changed = useStore(editor.store, (state) => state.changed);

  usePreventRemove(changed, async ({ data }) => {
    const question = editor.store.getState().restored ? QUESTION_ABOUT_DRAFT : QUESTION;
    const answer = editor.isClosed() ? 'closed' : await choose(question);
    if (answer === 'discard') editor.discardChanges();
    if (answer) navigation.dispatch(data.action);
  });

  useEffect(() => {
    const subscription = AppState.addEventListener('change', editor.storeDraft);
    return () => {
      subscription.remove();
      editor.storeDraft();
      editor.withdrawUndo();
    };
  }, [editor]);
}
