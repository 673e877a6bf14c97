import { formatAmount } from '@tracker/rules/amounts';
import { spanOf, tally, weekOf } from '@tracker/rules/views/charts';
import { addDays, startOfWeek } from '@tracker/rules/days';
import { View } from 'react-native';
import { Text } from '#/components/Text';
import { useContentWidth } from '#/hooks/useContentWidth';
import { useTextScale } from '#/styles/fonts';
import { themedStyles } from '#/styles/theme';
import { space } from '#/styles/tokens';
import { formatDay, formatSpan } from '#/utils/localDays';
import { regionNumbers } from '#/utils/regionNumbers';
import { ChartCard, usePages } from './ChartCard';
import { describeTally } from './chartWords';
import { DayButton, weekdayLetters } from './DayButton';
import { DayMark } from './DayMark';

const TALLEST = 72;
const STUB = 4;

/** Room for the count above a bar. */
const LABEL = 22;
const DIGIT_WIDTH = 6.8;

export function WeekBars({ history, today, onOpenDay }) {
  const styles = useStyles();
  const scale = useTextScale();
  const dayWidth = useContentWidth() / 7;
  const height = TALLEST + LABEL * scale;
  const pages = usePages(spanOf(history).weeks, 'week', spanOf(history, history.openingDay).weeks - 1);
  const { weekStart } = history;
  const letters = weekdayLetters(weekStart);
  const first = addDays(startOfWeek(history.lastDay, weekStart), -7 * pages.back);
  const days = weekOf(history, first);
  const most = Math.max(2, ...days.map(({ count }) => count));
  const figure = (count) => formatAmount(count, '', regionNumbers());
  const active = days.filter(({ count }) => count > 0);
  const figuresFit = active.every(({ count }) => figure(count).length * DIGIT_WIDTH * scale <= dayWidth);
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
            {count > 0 && figuresFit && (
              <Text variant="tiny" numberOfLines={1}>
                {figure(count)}
              </Text>
            )}
            {count === 0 && kind && <DayMark kind={kind} />}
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
      {!figuresFit && (
        <View aria-hidden style={styles.figures}>
          {active.map(({ day, count }) => (
            <Text key={day} variant="meta">{`${formatDay(day, 'ddd')} ${figure(count)}`}</Text>
          ))}
        </View>
      )}
    </ChartCard>
  );
}

const useStyles = themedStyles((colours) => ({
  bars: { flexDirection: 'row' },
  day: { flex: 1, alignItems: 'center', justifyContent: 'flex-end', gap: space.xs },
  letter: { flex: 1 },
  figures: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.lg },
  bar: { width: 20, borderRadius: 5, backgroundColor: colours.track },
  ticked: { backgroundColor: colours.ink },
}));
