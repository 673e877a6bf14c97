import { formatAmount } from '@tracker/rules/amounts';
import { spanOf, tally, weekOf } from '@tracker/rules/charts';
import { addDays, startOfWeek } from '@tracker/rules/days';
import { View } from 'react-native';
import { Text } from '#/components/Text';
import { useTextScale } from '#/styles/fonts';
import { themedStyles } from '#/styles/theme';
import { space } from '#/styles/tokens';
import { formatSpan } from '#/utils/localDays';
import { regionNumbers } from '#/utils/regionNumbers';
import { ChartCard, usePages } from './ChartCard';
import { describeTally } from './chartWords';
import { DayButton, weekdayLetters } from './DayButton';
import { DayMark } from './DayMark';

const TALLEST = 72;
const STUB = 4;

/** Room for the count above a bar. */
const LABEL = 22;

export function WeekBars({ history, today, onOpenDay }) {
  const styles = useStyles();
  const height = TALLEST + LABEL * useTextScale();
  const pages = usePages(spanOf(history).weeks, 'week', spanOf(history, history.openingDay).weeks - 1);
  const { weekStart } = history;
  const letters = weekdayLetters(weekStart);
  const first = addDays(startOfWeek(history.lastDay, weekStart), -7 * pages.back);
  const days = weekOf(history, first);
  const most = Math.max(2, ...days.map(({ count }) => count));
  return (
    <ChartCard
      name="Week"
      title={first === startOfWeek(today, weekStart) ? 'This week' : formatSpan(first, days[6].day)}
      summary={describeTally(tally(days), history)}
      pages={pages}
    >
      <View style={[styles.bars, { height }]}>
        {days.map(({ day, kind, count }) => (
          <DayButton
            key={day}
            {...{ day, kind, count, history, today }}
            style={styles.day}
            onOpen={onOpenDay}
          >
            {count > 0 ? (
              <Text variant="tiny" numberOfLines={1}>
                {formatAmount(count, '', regionNumbers())}
              </Text>
            ) : (
              kind && <DayMark kind={kind} />
            )}
            <View
              style={[
                styles.bar,
                count > 0 && styles.ticked,
                { height: Math.max(STUB, (count / most) * TALLEST) },
              ]}
            />
          </DayButton>
        ))}
      </View>
      <View aria-hidden style={styles.bars}>
        {days.map(({ day }, index) => (
          <Text
            key={day}
            centred
            style={styles.letter}
            variant={day === today ? 'strongMeta' : 'meta'}
            tone={day === today ? 'ink' : 'muted'}
          >
            {letters[index]}
          </Text>
        ))}
      </View>
    </ChartCard>
  );
}

const useStyles = themedStyles((colours) => ({
  bars: { flexDirection: 'row' },
  day: { flex: 1, alignItems: 'center', justifyContent: 'flex-end', gap: space.xs },
  letter: { flex: 1 },
  bar: { width: 20, borderRadius: 5, backgroundColor: colours.track },
  ticked: { backgroundColor: colours.ink },
}));
