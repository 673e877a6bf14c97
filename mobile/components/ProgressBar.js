import { View } from 'react-native';
import { themedStyles } from '#/styles/theme';
import { corners } from '#/styles/tokens';

export function ProgressBar({ percent, label }) {
  const styles = useStyles();
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percent}
      style={styles.track}
    >
      <View style={[styles.fill, { width: `${percent}%` }]} />
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  track: { height: 6, borderRadius: corners.round, backgroundColor: colours.track },
  fill: { height: 6, borderRadius: corners.round, backgroundColor: colours.ink },
}));
