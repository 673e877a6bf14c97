import { forecastOf, paceOf } from '@tracker/rules/plan/countedPace';
import { addDays, addMonths, isDay } from '@tracker/rules/days';
import { LIMITS } from '@tracker/rules/limits';
import { nameDay } from '@tracker/rules/plan/planWords';
import { planSchema } from '@tracker/rules/schemas/plan';
import { validate } from '@tracker/rules/schemas/validate';
import { DayField } from '#/components/forms/DayField';
import { FormSheet } from '#/components/overlays/FormSheet';
import { RhythmField } from '#/components/forms/RhythmField';
import { TextField } from '#/components/forms/TextField';
import { actions } from '#/stores/device';
import { offerReminder } from '#/stores/reminders/edits';
import { useChallenge, useParticipation } from '#/stores/selectors';
import { useToday, useWeekStart } from '#/stores/today';
import { useSheetForm } from '#/stores/tracking/unsavedText';
import { regionNumbers } from '#/utils/regionNumbers';
import { whileTracked } from '#/screens/endings/NotTracked';

const PRESET_DAYS = [7, 30];

/** How often, from when, until when, and the reward. With `dateOnly` it only moves the finish-by date. */
export const PlanSheet = whileTracked(function PlanSheet({ challengeId, dateOnly, onClose }) {
  const today = useToday();
  const weekStart = useWeekStart();
  const challenge = useChallenge(challengeId);
  const participation = useParticipation(challengeId);
  const { rhythm, startOn, finishBy, reward } = participation;

  const sheet = useSheetForm({
    challengeId,
    slot: dateOnly ? 'date' : 'reward',
    textField: 'reward',
    schema: planSchema,
    stored: { rhythm, startOn, finishBy, reward },
    onSave(changes) {
      if (Object.keys(changes).length > 0) actions.setPlan(challengeId, changes);
      if (changes.rhythm) offerReminder(challengeId);
    },
    onClose,
  });
  const { form } = sheet;

  const when = { day: today, weekStart };
  const { value: plan } = validate(planSchema, { ...form.values, reward: '' });
  const planned = plan && { ...participation, ...plan };
  const forecast = planned && forecastOf(challenge, planned, when);
  const first = isDay(form.values.startOn) && form.values.startOn > today ? form.values.startOn : today;
  const nextMonth = addMonths(today, 1);

  return (
    <FormSheet title={dateOnly ? 'Move the date' : 'Plan'} {...sheet}>
      {!dateOnly && (
        <>
          <RhythmField {...form.field('rhythm')} />
          <DayField
            label="Start on"
            today={today}
            presets={[
              { value: null, label: 'Already going' },
              { value: addDays(today, 1), label: 'Tomorrow' },
              { value: nextMonth, label: nameDay(nextMonth, today) },
            ]}
            {...form.field('startOn')}
          />
        </>
      )}
      <DayField
        label="Finish by"
        today={first}
        earliest={first}
        presets={[
          { value: null, label: 'No date' },
          ...PRESET_DAYS.map((days) => ({ value: addDays(first, days - 1), label: `${days} days` })),
          ...(forecast ? [{ value: forecast, label: 'At this pace' }] : []),
        ]}
        hint={
          (planned && paceOf(challenge, planned, when, regionNumbers())) ||
          'A date shows the pace you need. Passing it locks nothing.'
        }
        {...form.field('finishBy')}
      />
      {!dateOnly && (
        <TextField
          label="Reward"
          placeholder="Something to look forward to"
          hint="Only you can see it."
          limit={LIMITS.reward}
          returnKeyType="done"
          onSubmitEditing={form.submit}
          {...form.field('reward')}
        />
      )}
    </FormSheet>
  );
});
