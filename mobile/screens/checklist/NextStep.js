import { isAbandoned, isActive } from '@tracker/rules/tracking/states';
import { memo, useDeferredValue } from 'react';
import { View } from 'react-native';
import { Button } from '#/components/Button';
import { useContentWidth } from '#/hooks/useContentWidth';
import { Decision } from '#/screens/home/Decision';
import { resume } from '#/screens/plan/pausing';
import { attempt } from '#/stores/attempt';
import { actions } from '#/stores/device';
import { useLaterPooled } from '#/stores/friends/joint';
import { outlookOf } from '#/stores/home/outlooks';
import { useWhen } from '#/stores/today';
import { themedStyles } from '#/styles/theme';
import { corners, shadows, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';

/** What a page leaves beneath its last row, to scroll that clear of what floats here. */
export const useRoomBelow = () => (useLargeText() ? 340 : 112);

/** Floats over the page, since a footer coming and going would move the rows. It follows a frame behind a tick. */
export function NextStep({ challengeId, ...props }) {
  const tracked = useDeferredValue(useLaterPooled(challengeId), null);
  return tracked?.challenge && <Step {...tracked} {...props} />;
}

const Step = memo(function Step({ challenge, participation, onFinish, onSheet }) {
  const styles = useStyles();
  const width = useContentWidth();
  const when = useWhen();
  const { id } = challenge;
  const only = (button) => <Button style={{ width }} {...button} />;
  if (isAbandoned(participation))
    return only({ label: 'Resume', onPress: () => attempt(() => actions.start(id)) });
  if (!isActive(participation)) return null;
  const outlook = outlookOf(participation, challenge, when);
  if (outlook.ready) return only({ label: 'Mark complete', icon: 'trophy', onPress: () => onFinish(id) });
  if (outlook.pause) return only({ label: 'Resume', icon: 'play', onPress: () => resume(id) });
  return (
    <View style={{ width }}>
      <Decision
        {...{ challenge, participation, outlook, when }}
        style={styles.raised}
        onFinish={() => onFinish(id)}
        onMoveDate={() => onSheet('date')}
      />
    </View>
  );
});

const useStyles = themedStyles((colours) => ({
  raised: {
    marginVertical: 0,
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    borderRadius: corners.card,
    backgroundColor: colours.inset,
    boxShadow: shadows.raised,
  },
}));
