import { useEffect, useState } from 'react';
import { useEditForm } from '#/hooks/useEditForm';
import { getKept, keep, useKept } from '#/stores/device';
import { UNSAVED_PHOTOS } from '#/stores/photos/folders';

// A checklist's sheet can be taken away unasked: by the owner deleting the challenge, a session ending, or
// the system closing the app. So what is typed in one is kept on the device until it is saved or discarded.

const keyOf = (challengeId) => `unsavedText/${challengeId}`;

const textsIn = (kept) => Object.values(kept ?? {}).filter(Boolean);

export const getUnsavedTexts = (challengeId) => textsIn(getKept(keyOf(challengeId)));

export const useUnsavedTexts = (challengeId) => textsIn(useKept(keyOf(challengeId)));

export const discardUnsavedTexts = (challengeId) => keep(keyOf(challengeId), null);

function keepIn(key, slot, value) {
  const { [slot]: earlier, ...others } = getKept(key) ?? {};
  if (value === earlier) return;
  const slots = value === undefined ? others : { ...others, [slot]: value };
  keep(key, Object.keys(slots).length > 0 ? slots : null);
}

/**
 * `useEditForm` for a sheet whose `textField` and `photoId` are kept meanwhile, in a `slot` of the challenge. Gives a
 * FormSheet's props, and whether either was `restored` from an earlier visit.
 */
export function useSheetForm({ challengeId, slot, textField, onSave, onClose, ...editing }) {
  const [startWith] = useState(() => {
    const [text, photoId] = [keyOf(challengeId), UNSAVED_PHOTOS].map((key) => getKept(key)?.[slot]);
    return { ...(text !== undefined && { [textField]: text }), ...(photoId && { photoId }) };
  });
  const restored = Object.keys(startWith).length > 0;

  function close() {
    for (const key of [keyOf(challengeId), UNSAVED_PHOTOS]) keepIn(key, slot, undefined);
    onClose();
  }

  const { form, changes } = useEditForm({
    ...editing,
    startWith,
    onSave(checked) {
      onSave(checked);
      close();
    },
  });
  const typed = changes[textField];
  const photoId = changes.photoId ?? undefined;
  useEffect(() => keepIn(keyOf(challengeId), slot, typed), [challengeId, slot, typed]);
  useEffect(() => keepIn(UNSAVED_PHOTOS, slot, photoId), [slot, photoId]);

  return { form, restored, changed: Object.keys(changes).length > 0, onClose: close };
}
