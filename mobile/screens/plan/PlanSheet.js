import { LIMITS } from '@tracker/rules/limits';
import { forecastOf } from '@tracker/rules/plan/pace';
import { paceOf } from '@tracker/rules/plan/paceWords';
import { planSchema } from '@tracker/rules/schemas/plan';
import { validate } from '@tracker/rules/schemas/validate';
import { PlanFields } from '#/components/forms/PlanFields';
import { TextField } from '#/components/forms/TextField';
import { FormSheet } from '#/components/overlays/FormSheet';
import { whileTracked } from '#/screens/endings/NotTracked';
import { actions } from '#/stores/device';
import { offerReminder } from '#/stores/reminders/edits';
import { useChallenge, useParticipation } from '#/stores/selectors';
import { useWhen } from '#/stores/today';
import { useSheetForm } from '#/stores/tracking/unsavedText';
import { regionNumbers } from '#/utils/regionNumbers';

/** How often, from when, until when, and the reward. With `dateOnly` it only moves the finish-by date. */
export const PlanSheet = whileTracked(function PlanSheet({ challengeId, dateOnly, onClose }) {
  const when = useWhen();
  const today = when.day;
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

  const { value: plan } = validate(planSchema, { ...form.values, reward: '' });
  const planned = plan && { ...participation, ...plan };
  const forecast = planned && forecastOf(challenge, planned, when);
  const pace =
    planned &&
    Object.values(paceOf(challenge, planned, when, regionNumbers()))
      .filter(Boolean)
      .join(' · ');

  return (
    <FormSheet title={dateOnly ? 'Move the date' : 'Plan'} {...sheet}>
      <PlanFields
        {...{ form, today, dateOnly, forecast }}
        noStart="Already going"
        hint={pace || 'A date shows the pace you need. Passing it locks nothing.'}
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
