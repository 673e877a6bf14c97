import { memo, useDeferredValue } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle } from 'react-native-svg';
import { Text } from '#/components/Text';
import { useTextScale } from '#/styles/fonts';
import { themedStyles, useColours } from '#/styles/theme';
import { corners } from '#/styles/tokens';

// In hundredths of the ring's width.
const THICKNESS = 9;
const RADIUS = (100 - THICKNESS) / 2;
const AROUND = 2 * Math.PI * RADIUS;

/** The percentage on an ink disc, inside a ring that fills clockwise. It grows with the text in it. A limit's is `used`. */
export function ProgressRing({ percent, used, large }) {
  const styles = useStyles();
  const size = (large ? 116 : 80) * Math.max(1, useTextScale());
  // The arc costs more than all the rest, so it follows a frame behind the number.
  const drawn = useDeferredValue(Math.min(100, percent), 0);
  return (
    <View
      accessible
      role="progressbar"
      aria-label={used ? 'Limit used' : 'Progress'}
      aria-valuemin={0}
      aria-valuemax={Math.max(100, percent)}
      aria-valuenow={percent}
      style={[styles.centred, { width: size, height: size }]}
    >
      <View style={[StyleSheet.absoluteFill, styles.track, { borderWidth: (size * THICKNESS) / 100 }]} />
      {drawn > 0 && <Arc percent={drawn} size={size} />}
      <View style={[styles.centred, styles.disc]}>
        <Text variant={large ? 'title' : 'heading'} tone="onInk">
          {`${percent}%`}
        </Text>
        {used && (
          <Text variant="tiny" tone="onInk">
            used
          </Text>
        )}
      </View>
    </View>
  );
}

const Arc = memo(function Arc({ percent, size }) {
  return (
    <Svg aria-hidden width={size} height={size} viewBox="0 0 100 100" style={StyleSheet.absoluteFill}>
      <Circle
        cx={50}
        cy={50}
        r={RADIUS}
        fill="none"
        stroke={useColours().ink}
        strokeWidth={THICKNESS}
        strokeLinecap="round"
        strokeDasharray={`${(AROUND * percent) / 100} ${AROUND}`}
        transform="rotate(-90 50 50)"
      />
    </Svg>
  );
});

const useStyles = themedStyles((colours) => ({
  centred: { alignItems: 'center', justifyContent: 'center' },
  track: { borderRadius: corners.round, borderColor: colours.track },
  disc: { width: '68%', height: '68%', borderRadius: corners.round, backgroundColor: colours.ink },
}));
