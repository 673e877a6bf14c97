import { addDays } from '@tracker/rules/days';
import { LIMITS } from '@tracker/rules/limits';
import { tickDetailsSchema } from '@tracker/rules/schemas/participation';
import { canTick } from '@tracker/rules/states';
import { useState } from 'react';
import { DayField } from '#/components/DayField';
import { FormSheet } from '#/components/FormSheet';
import { Text } from '#/components/Text';
import { TextField } from '#/components/TextField';
import { actions } from '#/stores/device';
import { useChallenge, useParticipation } from '#/stores/selectors';
import { useToday } from '#/stores/today';
import { withdrawUndo } from '#/stores/tracking/ticking';
import { useSheetForm } from '#/stores/tracking/unsavedText';

/** An item's day and private note. Giving a day to an unticked item ticks it on that day. */
export function ItemSheet({ challengeId, itemId, onClose }) {
  const today = useToday();
  const { items } = useChallenge(challengeId);
  // The owner may remove the item meanwhile; the note is still kept.
  const [{ text }] = useState(() => items.find(({ id }) => id === itemId));
  const { ticks, state } = useParticipation(challengeId);
  const stored = { day: ticks[itemId]?.done ? ticks[itemId].day : null, note: ticks[itemId]?.note ?? '' };
  const [seenNote] = useState(stored.note);
  // After a flight west, a tick can be dated tomorrow.
  const latest = stored.day > today ? stored.day : today;

  function onSave({ day, note }) {
    if (day === null) actions.untick(challengeId, itemId);
    else if (day && stored.day) actions.setTickDetails(challengeId, itemId, { day });
    else if (day) actions.tick(challengeId, itemId, day);
    if (day !== undefined) withdrawUndo();
    if (note !== undefined) actions.setTickDetails(challengeId, itemId, { note, seenNote });
  }

  const sheet = useSheetForm({
    challengeId,
    slot: itemId,
    textField: 'note',
    schema: tickDetailsSchema(latest, seenNote),
    stored,
    onSave,
    onClose,
  });
  const { form } = sheet;
  const presets = [
    { value: today, label: 'Today' },
    { value: addDays(today, -1), label: 'Yesterday' },
    { value: null, label: 'Not done' },
  ];

  return (
    <FormSheet title="Day and note" {...sheet}>
      <Text>{text}</Text>
      {canTick({ state }) && (
        <DayField label="Done on" presets={presets} today={today} latest={latest} {...form.field('day')} />
      )}
      <TextField
        label="Note"
        hint="Only you can see it."
        multiline
        limit={LIMITS.note}
        {...form.field('note')}
      />
    </FormSheet>
  );
}
