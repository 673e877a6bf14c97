import { useEffect, useState } from 'react';
import { useEditForm } from '#/hooks/useEditForm';
import { getKept, keep, useKept } from '#/stores/device';

// A checklist's sheet can be taken away unasked: by the owner deleting the challenge, a session ending, or
// the system closing the app. So what is typed in one is kept on the device until it is saved or discarded.

const keyOf = (challengeId) => `unsavedText/${challengeId}`;

const textsIn = (kept) => Object.values(kept ?? {}).filter(Boolean);

export const getUnsavedTexts = (challengeId) => textsIn(getKept(keyOf(challengeId)));

export const useUnsavedTexts = (challengeId) => textsIn(useKept(keyOf(challengeId)));

export const discardUnsavedTexts = (challengeId) => keep(keyOf(challengeId), null);

function keepText(challengeId, slot, text) {
  const { [slot]: earlier, ...others } = getKept(keyOf(challengeId)) ?? {};
  if (text === earlier) return;
  const texts = text === undefined ? others : { ...others, [slot]: text };
  keep(keyOf(challengeId), Object.keys(texts).length > 0 ? texts : null);
}

/**
 * `useEditForm` for a sheet whose `textField` is kept meanwhile, in a `slot` of the challenge. Gives a
 * FormSheet's props, and whether the text was `restored` from an earlier visit.
 */
export function useSheetForm({ challengeId, slot, textField, onSave, onClose, ...editing }) {
  const [unsaved] = useState(() => getKept(keyOf(challengeId))?.[slot]);
  const restored = unsaved !== undefined;

  function close() {
    keepText(challengeId, slot, undefined);
    onClose();
  }

  const { form, changes } = useEditForm({
    ...editing,
    startWith: restored ? { [textField]: unsaved } : {},
    onSave(checked) {
      onSave(checked);
      close();
    },
  });
  const typed = changes[textField];
  useEffect(() => keepText(challengeId, slot, typed), [challengeId, slot, typed]);

  return { form, restored, changed: Object.keys(changes).length > 0, onClose: close };
}
