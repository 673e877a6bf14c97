import { asksAmount, kindOf, takesEntries } from '@tracker/rules/challenge/kinds';
import { LIMITS } from '@tracker/rules/limits';
import { dayAndNoteSchema } from '@tracker/rules/schemas/entryForm';
import { isSkipped } from '@tracker/rules/tracking/progress';
import { canTick } from '@tracker/rules/tracking/states';
import { describeSoFar } from '@tracker/rules/views/soFar';
import { useRef, useState } from 'react';
import { AmountField } from '#/components/forms/AmountField';
import { DayField } from '#/components/forms/DayField';
import { TextField } from '#/components/forms/TextField';
import { FormSheet } from '#/components/overlays/FormSheet';
import { Text } from '#/components/Text';
import { attempt } from '#/stores/attempt';
import { useParticipation } from '#/stores/selectors';
import { useToday } from '#/stores/today';
import { toggleSkip } from '#/stores/tracking/ticking';
import { useSheetForm } from '#/stores/tracking/unsavedText';
import { regionNumbers } from '#/utils/regionNumbers';
import { dayChoice } from './dayChoice';
import { PhotoField } from './PhotoField';

/**
 * The day, note and photo of a tick or an entry, and its amount if it has one. Nothing changes before Save.
 * `subject` is from subjects.js.
 */
export function DayAndNoteSheet({ challengeId, item, subject, onClose }) {
  const today = useToday();
  const participation = useParticipation(challengeId);
  const [opened] = useState(subject.stored);
  const [awaitsPhoto, setAwaitsPhoto] = useState(false);
  const skips = useRef(false);
  const { latest, tooLate, presets } = dayChoice(participation, !subject.isNew && opened.day, today);
  const { isTaken, mayBeUndone } = subject;
  const counting = asksAmount(item) && {
    unit: item.unit,
    mayBeZero: kindOf(item).mayBeZero,
    region: regionNumbers(),
  };

  const sheet = useSheetForm({
    challengeId,
    slot: subject.slot,
    textField: 'note',
    schema: dayAndNoteSchema({ latest, tooLate, storedNote: opened.note, counting, isTaken, mayBeUndone }),
    stored: opened,
    onSave({ day, ...changes }) {
      subject.save({ ...changes, ...(day !== undefined && !skips.current && { day }) }, opened);
      if (skips.current) toggleSkip(challengeId, item);
    },
    onClose,
  });
  const { form } = sheet;
  const photo = form.field('photoId');

  // It goes through the form, so that a note on why is saved with it.
  async function skip() {
    skips.current = true;
    await form.submit();
    skips.current = false;
  }

  function remove() {
    sheet.onClose();
    attempt(subject.remove);
  }

  const skipped = isSkipped(participation, item.id);
  const maySkip = !takesEntries(item) && canTick(participation) && form.values.day === null;
  const beside = subject.remove
    ? { label: 'Delete', icon: 'trash-2', kind: 'danger', onPress: remove }
    : maySkip && {
        label: skipped ? 'Unskip' : 'Skip',
        icon: skipped ? 'rotate-ccw' : 'skip-forward',
        disabled: awaitsPhoto,
        onPress: skip,
      };

  return (
    <FormSheet
      title={item.text}
      saveLabel={subject.isNew ? kindOf(item).words.verb : 'Save'}
      beside={beside}
      busy={awaitsPhoto}
      {...sheet}
    >
      {takesEntries(item) && (
        <Text variant="label" tone="muted">
          {describeSoFar(item, participation, form.values.day ?? today, today, regionNumbers())}
        </Text>
      )}
      {counting && (
        <AmountField
          label={`${kindOf(item).words.question}${item.unit ? ` (${item.unit})` : ''}`}
          unit={item.unit}
          mayBeZero={counting.mayBeZero}
          autoFocus={subject.isNew}
          returnKeyType="done"
          onSubmitEditing={awaitsPhoto ? undefined : form.submit}
          {...form.field('amount')}
        />
      )}
      <TextField
        label="Note"
        hint="Only you can see it."
        multiline
        limit={LIMITS.note}
        inputStyle={SHORT_NOTE}
        {...form.field('note')}
      />
      {canTick(participation) && (
        <DayField
          label={counting ? 'Day' : 'Done on'}
          presets={mayBeUndone ? [...presets, { value: null, label: 'Not done' }] : presets}
          today={latest}
          latest={latest}
          hint={skipped && maySkip ? 'Skipped. Giving it a day ticks it.' : undefined}
          {...form.field('day')}
        />
      )}
      <PhotoField photoId={photo.value} onChange={photo.onChangeText} onBusy={setAwaitsPhoto} />
    </FormSheet>
  );
}

const SHORT_NOTE = { minHeight: 64 };
