import { addDays, isDay } from '@tracker/rules/days';
import { LIMITS } from '@tracker/rules/limits';
import { describeDeadline } from '@tracker/rules/pace';
import { planSchema } from '@tracker/rules/schemas/plan';
import { DayField } from '#/components/DayField';
import { FormSheet } from '#/components/FormSheet';
import { TextField } from '#/components/TextField';
import { actions } from '#/stores/device';
import { useChallenge, useParticipation } from '#/stores/selectors';
import { useToday } from '#/stores/today';
import { useSheetForm } from '#/stores/tracking/unsavedText';

const PRESET_DAYS = [7, 30];

export function GoalSheet({ challengeId, onClose }) {
  const today = useToday();
  const { itemCount } = useChallenge(challengeId);
  const { finishBy, reward, doneItemIds, ticks } = useParticipation(challengeId);

  function onSave(changes) {
    if (Object.keys(changes).length > 0) actions.setPlan(challengeId, changes);
  }

  const sheet = useSheetForm({
    challengeId,
    slot: 'reward',
    textField: 'reward',
    schema: planSchema,
    stored: { finishBy, reward },
    onSave,
    onClose,
  });
  const { form } = sheet;
  const chosen = form.values.finishBy;
  const presets = [
    { value: null, label: 'No date' },
    ...PRESET_DAYS.map((days) => ({ value: addDays(today, days - 1), label: `${days} days` })),
  ];

  return (
    <FormSheet title="Finish-by date and reward" {...sheet}>
      <DayField
        label="Finish by"
        presets={presets}
        today={today}
        earliest={today}
        hint={
          isDay(chosen)
            ? describeDeadline({ finishBy: chosen, doneItemIds, ticks }, itemCount, today)
            : 'A date shows the pace you need. Passing it locks nothing.'
        }
        {...form.field('finishBy')}
      />
      <TextField
        label="Reward"
        placeholder="Something to look forward to"
        hint="Only you can see it."
        limit={LIMITS.reward}
        returnKeyType="done"
        onSubmitEditing={form.submit}
        {...form.field('reward')}
      />
    </FormSheet>
  );
}
