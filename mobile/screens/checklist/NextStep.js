import { pausesOn } from '@tracker/rules/plan/pauses';
import { itemsLeft } from '@tracker/rules/tracking/progress';
import { isAbandoned, isActive } from '@tracker/rules/tracking/states';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { useContentWidth } from '#/hooks/useContentWidth';
import { resume } from '#/screens/plan/pausing';
import { attempt } from '#/stores/attempt';
import { actions, useRecords } from '#/stores/device';
import { useToday } from '#/stores/today';
import { space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';

function stepFor(participation, challenge, today) {
  if (isAbandoned(participation)) return 'takeUp';
  if (!challenge || !isActive(participation)) return null;
  if (itemsLeft(participation, challenge.itemCount) === 0) return 'complete';
  if (pausesOn(participation, today).length > 0) return 'resume';
  return participation.finishBy < today ? 'overdue' : null;
}

/** Floats over the checklist, since a footer coming and going would move the rows. */
export function NextStep({ challengeId, onFinish, onMoveDate }) {
  const width = useContentWidth();
  const largeText = useLargeText();
  const today = useToday();
  const step = useRecords(({ participations, challenges }) =>
    stepFor(participations[challengeId], challenges[challengeId], today),
  );
  if (!step) return null;
  const buttons = {
    takeUp: [{ label: 'Resume', onPress: () => attempt(() => actions.start(challengeId)) }],
    complete: [{ label: 'Mark complete', icon: 'trophy', onPress: onFinish }],
    resume: [{ label: 'Resume', icon: 'play', onPress: () => resume(challengeId) }],
    overdue: [
      { label: largeText ? 'Extend' : 'Move the date', kind: 'soft', onPress: onMoveDate },
      { label: largeText ? 'Finish' : 'Finish here', icon: !largeText && 'trophy', onPress: onFinish },
    ],
  };
  return (
    <View style={[styles.row, { width }]}>
      {buttons[step].map((button) => (
        <Button key={button.label} style={styles.button} {...button} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: space.sm },
  button: { flexGrow: 1, flexShrink: 1 },
});
