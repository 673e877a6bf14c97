import { formatAmount, readAmount } from '@tracker/rules/amounts';
import { LIMITS } from '@tracker/rules/limits';
import { describeItemCount } from '@tracker/rules/views/measures';
import { entryFormSchema } from '@tracker/rules/schemas/entryForm';
import { hasEntryOn, totalOf } from '@tracker/rules/tracking/totals';
import { useState } from 'react';
import { AmountField } from '#/components/forms/AmountField';
import { DayField } from '#/components/forms/DayField';
import { FormSheet } from '#/components/overlays/FormSheet';
import { Text } from '#/components/Text';
import { TextField } from '#/components/forms/TextField';
import { PhotoField } from './PhotoField';
import { attempt } from '#/stores/attempt';
import { actions } from '#/stores/device';
import { useParticipation } from '#/stores/selectors';
import { useToday } from '#/stores/today';
import { deleteWithUndo, logWithUndo, nameEntry } from '#/stores/tracking/logging';
import { offerUndo } from '#/stores/tracking/ticking';
import { useSheetForm } from '#/stores/tracking/unsavedText';
import { regionNumbers } from '#/utils/regionNumbers';
import { dayChoice } from './dayChoice';

/** The last amount is the likeliest. A total with no unit counts things, which mostly come one at a time. */
const likelyAmount = (item, total) => (item.target ? (total.last ?? (item.unit ? null : 1)) : 1);

/** Changes an `entry`, or with none logs a new one for `day`. */
export function EntrySheet({ challengeId, item, entry, day, onClose }) {
  const today = useToday();
  const region = regionNumbers();
  const participation = useParticipation(challengeId);
  const total = totalOf(participation, item.id);
  const [opened] = useState(entry ?? { amount: likelyAmount(item, total), day: day ?? today, note: '' });
  const stored = {
    amount: opened.amount === null ? '' : formatAmount(opened.amount, '', { ...region, group: '' }),
    day: opened.day,
    note: opened.note,
    photoId: opened.photoId ?? null,
  };
  const { latest, tooLate, presets } = dayChoice(participation, entry && opened.day, today);
  const [awaitsPhoto, setAwaitsPhoto] = useState(false);
  const isTaken = (each) => Boolean(item.days) && each !== entry?.day && hasEntryOn(total, each);
  const withNumber = ({ amount, ...fields }) => ({
    ...fields,
    ...(amount !== undefined && { amount: readAmount(amount, region, { unit: item.unit }).value }),
  });

  function onSave(changes) {
    if (!entry) return logWithUndo(challengeId, item, withNumber({ ...stored, ...changes }));
    if (Object.keys(changes).length === 0) return undefined;
    const fields = withNumber(changes);
    const undo = actions.changeEntry({ ...entry, note: opened.note }, fields);
    return offerUndo(`Changed: ${nameEntry(item, { ...entry, ...fields })}`, undo);
  }

  const sheet = useSheetForm({
    challengeId,
    // What was typed for one day must not come back under another.
    slot: ['entry', entry?.id ?? item.id, day].filter(Boolean).join('/'),
    textField: 'note',
    schema: entryFormSchema({ latest, tooLate, storedNote: opened.note, unit: item.unit, region, isTaken }),
    stored,
    onSave,
    onClose,
  });
  const { form } = sheet;
  const photo = form.field('photoId');

  function remove() {
    sheet.onClose();
    attempt(() => deleteWithUndo(item, entry));
  }

  return (
    <FormSheet
      title={item.text}
      saveLabel={entry ? 'Save' : item.target ? 'Log' : 'Tick'}
      beside={entry && { label: 'Delete', icon: 'trash-2', kind: 'danger', onPress: remove }}
      busy={awaitsPhoto}
      {...sheet}
    >
      <Text variant="label" tone="muted">{`${describeItemCount(item, participation, region)} so far`}</Text>
      {item.target ? (
        <AmountField
          label={item.unit ? `Amount (${item.unit})` : 'Amount'}
          unit={item.unit}
          autoFocus={!entry}
          returnKeyType="done"
          onSubmitEditing={awaitsPhoto ? undefined : form.submit}
          {...form.field('amount')}
        />
      ) : null}
      <TextField
        label="Note"
        hint="Only you can see it."
        multiline
        limit={LIMITS.note}
        inputStyle={SHORT_NOTE}
        {...form.field('note')}
      />
      <DayField label="Day" presets={presets} today={latest} latest={latest} {...form.field('day')} />
      <PhotoField photoId={photo.value} onChange={photo.onChangeText} onBusy={setAwaitsPhoto} />
    </FormSheet>
  );
}

const SHORT_NOTE = { minHeight: 64 };
