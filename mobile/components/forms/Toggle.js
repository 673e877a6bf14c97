import { View } from 'react-native';
import { Touchable } from '#/components/Touchable';
import { themedStyles } from '#/styles/theme';
import { corners, sizes } from '#/styles/tokens';

/** A switch in the app's own ink, with a full touch target. */
export function Toggle({ label, value, onChange }) {
  const styles = useStyles();
  return (
    <Touchable
      role="switch"
      aria-label={label}
      aria-checked={value}
      style={styles.target}
      onPress={() => onChange(!value)}
    >
      <View style={[styles.track, value && styles.trackOn]}>
        <View style={[styles.thumb, value && styles.thumbOn]} />
      </View>
    </Touchable>
  );
}

const useStyles = themedStyles((colours) => ({
  target: { minHeight: sizes.touch, justifyContent: 'center' },
  track: {
    width: 50,
    height: 30,
    justifyContent: 'center',
    paddingHorizontal: 3,
    borderWidth: 2,
    borderColor: colours.outline,
    borderRadius: corners.round,
  },
  trackOn: { alignItems: 'flex-end', borderColor: colours.ink, backgroundColor: colours.ink },
  thumb: { width: 20, height: 20, borderRadius: corners.round, backgroundColor: colours.outline },
  thumbOn: { backgroundColor: colours.onInk },
}));
