import { View } from 'react-native';
import { themedStyles } from '#/styles/theme';

/** A cross for a missed day, two bars for a paused one and a dot for rest. Plain views cost less than icons. */
export function DayMark({ kind }) {
  const styles = useStyles();
  return (
    <View style={styles.mark}>
      {kind === 'missed' && <View style={[styles.stroke, styles.rising]} />}
      {kind === 'missed' && <View style={[styles.stroke, styles.falling]} />}
      {kind === 'paused' && <View style={styles.bars} />}
      {kind === 'rest' && <View style={styles.dot} />}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  mark: { width: 10, height: 10, alignItems: 'center', justifyContent: 'center' },
  stroke: { position: 'absolute', width: 10, height: 2, borderRadius: 1, backgroundColor: colours.ink },
  rising: { transform: [{ rotate: '-45deg' }] },
  falling: { transform: [{ rotate: '45deg' }] },
  bars: { width: 6, height: 8, borderLeftWidth: 2, borderRightWidth: 2, borderColor: colours.muted },
  dot: { width: 4, height: 4, borderRadius: 2, backgroundColor: colours.outline },
}));
