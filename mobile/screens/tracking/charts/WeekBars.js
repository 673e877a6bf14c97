import { spanOf, tally, weekOf } from '@tracker/rules/charts';
import { addDays, startOfWeek } from '@tracker/rules/days';
import { View } from 'react-native';
import { Text } from '#/components/Text';
import { useTextScale } from '#/styles/fonts';
import { themedStyles } from '#/styles/theme';
import { space } from '#/styles/tokens';
import { formatSpan } from '#/utils/localDays';
import { ChartCard, describeTally, usePages } from './ChartCard';
import { DayButton, WEEKDAY_LETTERS } from './DayButton';

const TALLEST = 72;
const STUB = 4;

/** Room for the count above a bar and the letter below it. */
const LABELS = 46;

export function WeekBars({ history, today, onOpenDay }) {
  const styles = useStyles();
  const height = TALLEST + LABELS * useTextScale();
  const pages = usePages(spanOf(history).weeks, 'week');
  const monday = addDays(startOfWeek(history.lastDay, 1), -7 * pages.back);
  const days = weekOf(history, monday);
  const most = Math.max(2, ...days.map(({ count }) => count));
  return (
    <ChartCard
      name="Week"
      title={monday === startOfWeek(today, 1) ? 'This week' : formatSpan(monday, days[6].day)}
      summary={describeTally(tally(days))}
      pages={pages}
    >
      <View style={[styles.bars, { height }]}>
        {days.map(({ day, count }, index) => (
          <DayButton key={day} day={day} count={count} style={styles.day} onOpen={onOpenDay}>
            {count > 0 && <Text variant="tiny">{count}</Text>}
            <View
              style={[
                styles.bar,
                count > 0 && styles.ticked,
                { height: Math.max(STUB, (count / most) * TALLEST) },
              ]}
            />
            <Text variant={day === today ? 'strongMeta' : 'meta'} tone={day === today ? 'ink' : 'muted'}>
              {WEEKDAY_LETTERS[index]}
            </Text>
          </DayButton>
        ))}
      </View>
    </ChartCard>
  );
}

const useStyles = themedStyles((colours) => ({
  bars: { flexDirection: 'row' },
  day: { flex: 1, alignItems: 'center', justifyContent: 'flex-end', gap: space.xs },
  bar: { width: 20, borderRadius: 5, backgroundColor: colours.track },
  ticked: { backgroundColor: colours.ink },
}));
