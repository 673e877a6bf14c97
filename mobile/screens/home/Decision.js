import { addDays, dayNumber } from '@tracker/rules/days';
import { judgeRun } from '@tracker/rules/plan/judgement';
import { nameDay } from '@tracker/rules/plan/planWords';
import { describeFinish, limitsAtFinish } from '@tracker/rules/views/finishing';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { Text } from '#/components/Text';
import { askToAbandon, askToRestart } from '#/screens/endings/questions';
import { removePause, savePause } from '#/screens/plan/pausing';
import { attempt } from '#/stores/attempt';
import { showToast, undoAction } from '#/stores/toasts';
import { openDay } from '#/stores/tracking/noting';
import { space } from '#/styles/tokens';
import { newId } from '#/utils/ids';
import { regionNumbers } from '#/utils/regionNumbers';

function pickUp(challengeId, from, today) {
  const pause = { id: newId(), from, to: addDays(today, -1) };
  const undo = undoAction(() => removePause(challengeId, pause));
  attempt(() =>
    savePause(challengeId, pause, () => showToast('Picked up. The gap counts as a pause.', undo)),
  );
}

function describeBreak(participation, brokenOn, when) {
  const isSlip = judgeRun(participation, when).isSlip(dayNumber(brokenOn));
  const near = { [when.day]: 'Today', [addDays(when.day, -1)]: 'Yesterday' };
  const day = near[brokenOn] ?? nameDay(brokenOn, when.day, 'dddd D MMMM');
  return `${day} ${isSlip ? 'was missed' : 'is not filled in'}, and this plan is strict.`;
}

/** What only the member can settle, as `words` and `choices` of `[label, onPress]`. Nothing happens by itself. */
function decisionOf({ challenge, participation, outlook, when, onFinish, onMoveDate }) {
  const { id, itemCount } = challenge;
  const { ready, mayFinish, dormantFrom, brokenOn } = outlook;
  if (ready) return null;
  if (mayFinish) {
    // A limit that was kept has its own tick, just above.
    const isKept = limitsAtFinish(challenge, participation, when.day).kept.length === itemCount;
    const finish = [describeFinish(challenge, participation, regionNumbers()), onFinish];
    return { choices: [...(isKept ? [] : [finish]), ['Move the date', onMoveDate]] };
  }
  if (dormantFrom) {
    return {
      choices: [
        ['Pick it up today', () => pickUp(id, dormantFrom, when.day)],
        ['Abandon', () => askToAbandon(id)],
      ],
    };
  }
  if (!brokenOn) return null;
  return {
    words: describeBreak(participation, brokenOn, when),
    choices: [
      ['Start again from Day 1', () => askToRestart(id)],
      ['I did it', () => openDay(id, brokenOn)],
    ],
  };
}

/** Beneath a challenge that has ended, has been left, or has broken a strict plan. */
export function Decision({ style, ...place }) {
  const decision = decisionOf(place);
  if (!decision) return null;
  return (
    <View style={[styles.decision, style]}>
      {decision.words && (
        <Text variant="label" tone="muted" style={styles.words}>
          {decision.words}
        </Text>
      )}
      {decision.choices.map(([label, onPress]) => (
        <Button
          key={label}
          compact
          kind="soft"
          name={`${label}: ${place.challenge.title}`}
          style={styles.choice}
          {...{ label, onPress }}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  decision: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm, marginVertical: -4 },
  words: { width: '100%', paddingTop: space.xs },
  choice: { flexGrow: 1 },
});
