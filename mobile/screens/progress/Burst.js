import { useEffect, useState } from 'react';
import { AccessibilityInfo, Animated, Easing, Platform, StyleSheet, View } from 'react-native';
import { themedStyles } from '#/styles/theme';

const BURST_MS = 380;
const PIECES = Array.from({ length: 18 }, (_, index) => ({
  angle: `${index * 20 + 10}deg`,
  reach: 110 + (index % 3) * 26,
}));

/** Throws sparks once from the middle of its parent, unless the member has asked for less motion. */
export function Burst() {
  const styles = useStyles();
  const [flown] = useState(() => new Animated.Value(0));

  useEffect(() => {
    const flight = Animated.timing(flown, {
      toValue: 1,
      duration: BURST_MS,
      easing: Easing.out(Easing.quad),
      useNativeDriver: Platform.OS !== 'web',
    });
    let mounted = true;
    AccessibilityInfo.isReduceMotionEnabled().then((reduced) => mounted && !reduced && flight.start());
    return () => {
      mounted = false;
      flight.stop();
    };
  }, [flown]);

  const opacity = flown.interpolate({ inputRange: [0, 0.1, 0.7, 1], outputRange: [0, 1, 1, 0] });
  return (
    <View aria-hidden style={[StyleSheet.absoluteFill, styles.centre]}>
      {PIECES.map(({ angle, reach }) => {
        const translateY = flown.interpolate({ inputRange: [0, 1], outputRange: [60, reach] });
        const flying = { opacity, transform: [{ rotate: angle }, { translateY }] };
        return <Animated.View key={angle} style={[styles.piece, flying]} />;
      })}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  centre: { alignItems: 'center', justifyContent: 'center', overflow: 'hidden', pointerEvents: 'none' },
  piece: { position: 'absolute', width: 4, height: 14, borderRadius: 2, backgroundColor: colours.ink },
}));
