import { LIMITS } from '@tracker/rules/limits';
import { isSkipped } from '@tracker/rules/tracking/progress';
import { tickDetailsSchema } from '@tracker/rules/schemas/participation';
import { canTick } from '@tracker/rules/tracking/states';
import { useRef, useState } from 'react';
import { DayField } from '#/components/forms/DayField';
import { FormSheet } from '#/components/overlays/FormSheet';
import { Text } from '#/components/Text';
import { TextField } from '#/components/forms/TextField';
import { PhotoField } from './PhotoField';
import { actions } from '#/stores/device';
import { useChallenge, useParticipation } from '#/stores/selectors';
import { useToday } from '#/stores/today';
import { offerUndo, withdrawUndo } from '#/stores/tracking/ticking';
import { useSheetForm } from '#/stores/tracking/unsavedText';
import { dayChoice } from './dayChoice';

/** An item's day, private note, photo and Skip. Giving a day to an unticked item ticks it on that day. */
export function ItemSheet({ challengeId, itemId, onClose }) {
  const today = useToday();
  const { items } = useChallenge(challengeId);
  // The owner may remove the item meanwhile; the note is still kept.
  const [{ text }] = useState(() => items.find(({ id }) => id === itemId));
  const participation = useParticipation(challengeId);
  const { ticks } = participation;
  const skipped = isSkipped(participation, itemId);
  const pressedSkip = useRef(false);
  const stored = { day: ticks[itemId]?.done ? ticks[itemId].day : null, note: ticks[itemId]?.note ?? '' };
  const [seenNote] = useState(stored.note);
  const { latest, tooLate, presets } = dayChoice(participation, stored.day, today);

  function saveDay(day) {
    if (day === null) return offerUndo(`Unticked: ${text}`, actions.untick(challengeId, itemId));
    if (stored.day) actions.setTickDetails(challengeId, itemId, { day });
    else actions.tick(challengeId, itemId, day);
    return withdrawUndo();
  }

  function saveSkip() {
    if (skipped) offerUndo(`Back on the list: ${text}`, actions.unskip(challengeId, itemId));
    else offerUndo(`Skipped: ${text}`, actions.skip(challengeId, itemId));
  }

  function onSave({ day, note }) {
    if (pressedSkip.current) saveSkip();
    else if (day !== undefined) saveDay(day);
    if (note !== undefined) actions.setTickDetails(challengeId, itemId, { note, seenNote });
  }

  const sheet = useSheetForm({
    challengeId,
    slot: itemId,
    textField: 'note',
    schema: tickDetailsSchema(latest, seenNote, tooLate),
    stored,
    onSave,
    onClose,
  });
  const { form } = sheet;

  // It goes through the form, so that a note on why is saved with it.
  async function pressSkip() {
    pressedSkip.current = true;
    await form.submit();
    pressedSkip.current = false;
  }
  const maySkip = canTick(participation) && form.values.day === null;
  const skipButton = {
    label: skipped ? 'Unskip' : 'Skip',
    icon: skipped ? 'rotate-ccw' : 'skip-forward',
    onPress: pressSkip,
  };

  return (
    <FormSheet title="Day and note" beside={maySkip && skipButton} {...sheet}>
      <Text>{text}</Text>
      {canTick(participation) && (
        <DayField
          label="Done on"
          presets={[...presets, { value: null, label: 'Not done' }]}
          today={latest}
          latest={latest}
          hint={skipped ? 'Skipped. Giving it a day ticks it.' : undefined}
          {...form.field('day')}
        />
      )}
      <TextField
        label="Note"
        hint="Only you can see it."
        multiline
        limit={LIMITS.note}
        {...form.field('note')}
      />
      <PhotoField
        photoId={ticks[itemId]?.photoId}
        onChange={(photoId) => actions.setTickPhoto(challengeId, itemId, photoId)}
      />
    </FormSheet>
  );
}
