import { StyleSheet, View } from 'react-native';
import Svg, { Circle } from 'react-native-svg';
import { Text } from '#/components/Text';
import { useColours } from '#/styles/theme';
import { useDisplayVariant } from '#/styles/type';
import { useTimerFace } from './useTimerFace';

const SIZE = 240;
const RADIUS = 46;
const AROUND = 2 * Math.PI * RADIUS;

/** The clock inside a ring, which fills towards the number. Counting up, a dot goes round once a minute. */
export function TimerRing({ timing }) {
  const { ink, border } = useColours();
  const { face, state, share } = useTimerFace(timing);
  const angle = 2 * Math.PI * share;
  return (
    <View accessible role="timer" aria-label={`${state}: ${face}`} style={styles.ring}>
      <Svg aria-hidden width={SIZE} height={SIZE} viewBox="0 0 100 100" fill="none" strokeWidth={5}>
        <Circle cx={50} cy={50} r={RADIUS} stroke={border} />
        {timing.goalMs && (
          <Circle
            cx={50}
            cy={50}
            r={RADIUS}
            stroke={ink}
            strokeLinecap="round"
            strokeDasharray={`${AROUND * share} ${AROUND}`}
            transform="rotate(-90 50 50)"
          />
        )}
        <Circle cx={50 + RADIUS * Math.sin(angle)} cy={50 - RADIUS * Math.cos(angle)} r={3.5} fill={ink} />
      </Svg>
      <View style={styles.middle}>
        <Text variant="label" tone="muted" centred>
          {state}
        </Text>
        <Text variant={useDisplayVariant()} style={styles.digits}>
          {face}
        </Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  ring: { alignSelf: 'center', alignItems: 'center', justifyContent: 'center' },
  middle: { position: 'absolute', alignItems: 'center' },
  digits: { fontVariant: ['tabular-nums'] },
});
