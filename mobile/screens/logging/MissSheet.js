import { LIMITS } from '@tracker/rules/limits';
import { missSchema } from '@tracker/rules/schemas/entryForm';
import { useState } from 'react';
import { TextField } from '#/components/forms/TextField';
import { FormSheet } from '#/components/overlays/FormSheet';
import { Text } from '#/components/Text';
import { missWithUndo, unmissWithUndo } from '#/stores/tracking/ticking';
import { useSheetForm } from '#/stores/tracking/unsavedText';
import { formatDay } from '#/utils/localDays';

/** Says that a day was missed, or changes the note of one that is. */
export function MissSheet({ challenge, participation, day, onClose }) {
  const { id: challengeId, title } = challenge;
  const miss = participation.misses?.[day];
  const [opened] = useState({ note: miss?.note ?? '' });
  const sheet = useSheetForm({
    challengeId,
    slot: `miss/${day}`,
    textField: 'note',
    schema: missSchema(opened.note),
    stored: opened,
    onSave({ note }) {
      if (!miss || note !== undefined) missWithUndo(challengeId, day, note, opened.note);
    },
    onClose,
  });

  function takeBack() {
    sheet.onClose();
    unmissWithUndo(challengeId, day);
  }

  return (
    <FormSheet
      title={title}
      saveLabel={miss ? 'Save' : 'I missed it'}
      beside={miss && { label: 'I didn’t miss it', onPress: takeBack }}
      {...sheet}
    >
      <Text tone="muted">
        {`${formatDay(day, 'dddd D MMMM')} ${miss ? 'is marked' : 'will count'} as missed. Everything else that you have done stays.`}
      </Text>
      <TextField
        label="Note"
        hint="What got in the way, if you like. Only you can see it."
        multiline
        limit={LIMITS.note}
        {...sheet.form.field('note')}
      />
    </FormSheet>
  );
}
