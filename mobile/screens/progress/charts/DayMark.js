import { View } from 'react-native';
import { themedStyles } from '#/styles/theme';

export const MARKED_DAYS = { missed: 'Missed', paused: 'Paused' };

/** A cross for a missed day and two bars for a paused one. Plain views cost less than icons. */
export function DayMark({ kind, style }) {
  const styles = useStyles();
  if (kind === 'paused') return <View style={[styles.bars, style]} />;
  if (kind !== 'missed') return null;
  return (
    <View style={[styles.cross, style]}>
      <View style={[styles.stroke, styles.rising]} />
      <View style={[styles.stroke, styles.falling]} />
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  cross: { width: 8, height: 8, alignItems: 'center', justifyContent: 'center' },
  stroke: { position: 'absolute', width: 9, height: 1.5, borderRadius: 1, backgroundColor: colours.ink },
  rising: { transform: [{ rotate: '-45deg' }] },
  falling: { transform: [{ rotate: '45deg' }] },
  bars: { width: 6, height: 7, borderLeftWidth: 2, borderRightWidth: 2, borderColor: colours.outline },
}));
