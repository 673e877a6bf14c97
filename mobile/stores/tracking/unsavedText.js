import { useCallback, useEffect, useState } from 'react';
import { useEditForm } from '#/hooks/useEditForm';
import { getKept, keep, useKept } from '#/stores/device';

// A checklist's sheet can be taken away unasked: by the owner deleting the challenge, a session ending, or
// the system closing the app. So what is typed in one is kept on the device until it is saved or discarded.

const keyOf = (challengeId) => `unsavedText/${challengeId}`;

/** Each sheet's other changes, such as an amount, a day or a photo. */
const OTHER_FIELDS = 'unsavedFields';

const textsIn = (kept) => Object.values(kept ?? {}).filter(Boolean);

export const getUnsavedTexts = (challengeId) => textsIn(getKept(keyOf(challengeId)));

export const useUnsavedTexts = (challengeId) => textsIn(useKept(keyOf(challengeId)));

export const discardUnsavedTexts = (challengeId) => keep(keyOf(challengeId), null);

const hasAny = (fields) => Object.keys(fields).length > 0;

function keepIn(key, slot, value) {
  const { [slot]: earlier, ...others } = getKept(key) ?? {};
  if (JSON.stringify(value) === JSON.stringify(earlier)) return;
  const slots = value === undefined ? others : { ...others, [slot]: value };
  keep(key, hasAny(slots) ? slots : null);
}

/**
 * `useEditForm` for a sheet whose changes are kept meanwhile, in a `slot` of the challenge. Its `textField` can be
 * copied even once the challenge has gone. Gives a FormSheet's props, and whether anything was `restored`.
 */
export function useSheetForm({ challengeId, slot, textField, onSave, onClose, ...editing }) {
  const sheetId = `${challengeId}/${slot}`;
  const [startWith] = useState(() => {
    const text = getKept(keyOf(challengeId))?.[slot];
    return { ...getKept(OTHER_FIELDS)?.[sheetId], ...(text !== undefined && { [textField]: text }) };
  });

  const keepChanges = useCallback(
    ({ [textField]: text, ...others }) => {
      keepIn(keyOf(challengeId), slot, text);
      keepIn(OTHER_FIELDS, sheetId, hasAny(others) ? others : undefined);
    },
    [challengeId, slot, sheetId, textField],
  );

  function close() {
    keepChanges({});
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
  useEffect(() => keepChanges(changes), [keepChanges, changes]);

  return { form, restored: hasAny(startWith), changed: hasAny(changes), onClose: close };
}
