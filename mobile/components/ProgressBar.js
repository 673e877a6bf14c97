import { View } from 'react-native';
import { themedStyles } from '#/styles/theme';
import { corners } from '#/styles/tokens';

export function ProgressBar({ percent, label, thin }) {
  const styles = useStyles();
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percent}
      style={[styles.track, thin && styles.thin]}
    >
      <View style={[styles.fill, { width: `${percent}%` }]} />
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  track: { height: 6, borderRadius: corners.round, backgroundColor: colours.track },
  thin: { height: 3, backgroundColor: colours.border },
  fill: { height: '100%', borderRadius: corners.round, backgroundColor: colours.ink },
}));
