import { StyleSheet, View } from 'react-native';
import Svg, { Circle } from 'react-native-svg';
import { Text } from '#/components/Text';
import { useTextScale } from '#/styles/fonts';
import { useColours } from '#/styles/theme';

const RADIUS = 45;
const AROUND = 2 * Math.PI * RADIUS;

/** The percentage on an ink disc, inside a ring that fills clockwise. It grows with the text in it. */
export function ProgressRing({ percent, large }) {
  const { ink, track } = useColours();
  const size = (large ? 116 : 80) * Math.max(1, useTextScale());
  return (
    <View
      accessible
      role="progressbar"
      aria-label="Progress"
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percent}
      style={[styles.ring, { width: size, height: size }]}
    >
      <Svg aria-hidden width={size} height={size} viewBox="0 0 100 100" fill="none" strokeWidth={9}>
        <Circle cx={50} cy={50} r={RADIUS} stroke={track} />
        {percent > 0 && (
          <Circle
            cx={50}
            cy={50}
            r={RADIUS}
            stroke={ink}
            strokeLinecap="round"
            strokeDasharray={`${(AROUND * percent) / 100} ${AROUND}`}
            transform="rotate(-90 50 50)"
          />
        )}
        <Circle cx={50} cy={50} r={34} fill={ink} />
      </Svg>
      <Text variant={large ? 'title' : 'heading'} tone="onInk" style={styles.number}>
        {`${percent}%`}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  ring: { alignItems: 'center', justifyContent: 'center' },
  number: { position: 'absolute' },
});
