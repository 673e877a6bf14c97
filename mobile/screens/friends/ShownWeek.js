import { lastSevenDays } from '@tracker/rules/people/together';
import { View } from 'react-native';
import { Text } from '#/components/Text';
import { useToday } from '#/stores/today';
import { themedStyles } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';
import { formatDay } from '#/utils/localDays';

/** The last seven days, of which `days` are done. */
export function ShownWeek({ name, days }) {
  const styles = useStyles();
  const today = useToday();
  const named = days.map((day) => (day === today ? 'today' : formatDay(day, 'dddd')));
  const label = `${name}, done in the last seven days: ${named.join(', ') || 'none'}`;
  return (
    <View accessible role="img" aria-label={label} style={styles.week}>
      {lastSevenDays(today).map((day) => (
        <View
          key={day}
          style={[styles.cell, days.includes(day) && styles.done, day === today && styles.today]}
        >
          <Text variant="tiny" tone={days.includes(day) ? 'onInk' : 'muted'} maxFontSizeMultiplier={1.4}>
            {formatDay(day, 'dddd')[0]}
          </Text>
        </View>
      ))}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  week: { flexDirection: 'row', gap: space.xs },
  cell: {
    width: 28,
    height: 28,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: corners.compact,
    backgroundColor: colours.inset,
  },
  done: { backgroundColor: colours.ink },
  today: { borderWidth: 1.5, borderColor: colours.ink },
}));
