import { LIMITS } from '@tracker/rules/limits';
import { hasJudgedPast } from '@tracker/rules/plan/ownersPlan';
import { forecastOf } from '@tracker/rules/plan/pace';
import { paceOf } from '@tracker/rules/plan/paceWords';
import { planSchema } from '@tracker/rules/schemas/plan';
import { validate } from '@tracker/rules/schemas/validate';
import { rhythmsOf } from '@tracker/rules/tracking/planChanges';
import { PlanFields } from '#/components/forms/PlanFields';
import { SwitchField } from '#/components/forms/SwitchField';
import { TextField } from '#/components/forms/TextField';
import { FormSheet } from '#/components/overlays/FormSheet';
import { whileTracked } from '#/screens/endings/NotTracked';
import { actions } from '#/stores/device';
import { usePooled } from '#/stores/friends/joint';
import { suggestOwnPlan } from '#/stores/friends/ownChallenges';
import { offerReminder } from '#/stores/reminders/edits';
import { useWhen } from '#/stores/today';
import { useSheetForm } from '#/stores/tracking/unsavedText';
import { regionNumbers } from '#/utils/regionNumbers';

/** The run as a changed rhythm would leave it. */
function withRhythm(participation, rhythm, from) {
  const earlier = rhythmsOf(participation).filter((each) => from && (each.from ?? '') < from);
  return { ...participation, rhythms: [...earlier, { rhythm, from }] };
}

/** How often, from when, until when, and the reward. With `dateOnly` it only moves the finish-by date. */
export const PlanSheet = whileTracked(function PlanSheet({ challengeId, dateOnly, onClose }) {
  const when = useWhen();
  const today = when.day;
  const { challenge, participation } = usePooled(challengeId);
  const { rhythm, startOn, finishBy, reward, strict = false } = participation;
  const hasPast = hasJudgedPast(participation, when);
  const newRhythmFrom = ({ rhythmFrom }) => (hasPast && rhythmFrom !== null ? today : null);

  const sheet = useSheetForm({
    challengeId,
    slot: dateOnly ? 'date' : 'reward',
    textField: 'reward',
    schema: planSchema,
    stored: { rhythm, startOn, finishBy, reward, strict, rhythmFrom: today },
    onSave({ rhythmFrom, ...changes }) {
      if ('rhythm' in changes) changes.rhythmFrom = newRhythmFrom({ rhythmFrom });
      if (Object.keys(changes).length > 0) actions.setPlan(challengeId, changes);
      suggestOwnPlan(challengeId, participation);
      if (changes.rhythm) offerReminder(challengeId);
    },
    onClose,
  });
  const { form } = sheet;

  const { value: plan } = validate(planSchema, { ...form.values, reward: '' });
  const isNewRhythm = JSON.stringify(form.values.rhythm) !== JSON.stringify(rhythm);
  const planned = plan && {
    ...(isNewRhythm ? withRhythm(participation, plan.rhythm, newRhythmFrom(plan)) : participation),
    ...plan,
  };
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
        afterRhythm={
          isNewRhythm &&
          hasPast && (
            <SwitchField
              label="For past days too"
              hint={
                form.values.rhythmFrom
                  ? 'The change begins today, and your past days stand.'
                  : 'Your past days are judged again, which can change your streak.'
              }
              value={form.values.rhythmFrom === null}
              onChangeText={(on) => form.field('rhythmFrom').onChangeText(on ? null : today)}
            />
          )
        }
        hint={pace || 'A date shows the pace you need. Passing it locks nothing.'}
      />
      {!dateOnly && (
        <TextField
          label="Reward"
          placeholder="Something to look forward to"
          hint="Private, unless you put it on a picture."
          limit={LIMITS.reward}
          returnKeyType="done"
          onSubmitEditing={form.submit}
          {...form.field('reward')}
        />
      )}
    </FormSheet>
  );
});
