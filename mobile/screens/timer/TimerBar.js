import { isRunning } from '@tracker/rules/tracking/timer';
import { useContext } from 'react';
import { View } from 'react-native';
import { IconButton } from '#/components/IconButton';
import { InFrontContext } from '#/components/InFrontContext';
import { Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { attempt } from '#/stores/attempt';
import { useTiming } from '#/stores/timer/queries';
import { showTimer } from '#/stores/timer/state';
import { finishTimer, pauseOrResume } from '#/stores/timer/timing';
import { themedStyles } from '#/styles/theme';
import { corners, sizes, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { useTimerFace } from './useTimerFace';

/** The timer at the foot of a screen. A covered screen keeps its room, but draws no seconds. */
export function TimerBar() {
  const styles = useStyles();
  const timing = useTiming();
  const inFront = useContext(InFrontContext);
  if (!timing) return null;
  const running = isRunning(timing.timer);
  return (
    <View style={styles.bar}>
      <Touchable accessibilityHint="Opens the timer" style={styles.main} onPress={() => showTimer()}>
        {inFront && <Face timing={timing} />}
      </Touchable>
      <IconButton
        icon={running ? 'pause' : 'play'}
        label={running ? 'Pause the timer' : 'Resume the timer'}
        size={20}
        onPress={pauseOrResume}
      />
      <IconButton icon="check" label="Finish the timer" onPress={() => attempt(finishTimer)} />
    </View>
  );
}

function Face({ timing }) {
  const styles = useStyles();
  const { face, state, isPast } = useTimerFace(timing);
  const hasRoom = !useLargeText();
  const hasNews = isPast || !isRunning(timing.timer);
  return (
    <>
      <Text variant="heading" style={styles.digits}>
        {face}
      </Text>
      {hasRoom && (
        <Text variant="label" tone="muted" numberOfLines={1} style={styles.name}>
          {hasNews ? `${state} · ${timing.item.text}` : timing.item.text}
        </Text>
      )}
    </>
  );
}

const useStyles = themedStyles((colours) => ({
  bar: {
    flexDirection: 'row',
    alignItems: 'center',
    marginHorizontal: space.lg,
    marginVertical: space.xs,
    paddingRight: space.xs,
    borderRadius: corners.action,
    backgroundColor: colours.inset,
  },
  main: {
    flex: 1,
    minWidth: 0,
    minHeight: sizes.touch,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingLeft: space.lg,
  },
  digits: { fontVariant: ['tabular-nums'] },
  name: { flex: 1 },
}));
