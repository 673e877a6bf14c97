import { monthOf, spanOf, tally } from '@tracker/rules/charts';
import { addMonths } from '@tracker/rules/days';
import { View } from 'react-native';
import { Text } from '#/components/Text';
import { themedStyles } from '#/styles/theme';
import { corners, sizes } from '#/styles/tokens';
import { formatDay } from '#/utils/localDays';
import { ChartCard, describeTally, usePages } from './ChartCard';
import { DayButton, WEEKDAY_LETTERS } from './DayButton';

// A shade under a seventh, so that rounding never wraps the last day of a week.
const DAY_SHARE = 14.28;

export function MonthCalendar({ history, today, onOpenDay }) {
  const styles = useStyles();
  const pages = usePages(spanOf(history).months, 'month');
  const first = addMonths(history.lastDay, -pages.back);
  const { blanks, days } = monthOf(history, first);
  return (
    <ChartCard
      name="Calendar"
      title={formatDay(first, 'MMMM YYYY')}
      summary={describeTally(tally(days))}
      pages={pages}
    >
      <View aria-hidden style={styles.grid}>
        {WEEKDAY_LETTERS.map((letter, index) => (
          <Text key={index} variant="tiny" tone="muted" centred style={styles.weekday}>
            {letter}
          </Text>
        ))}
      </View>
      <View style={styles.grid}>
        <View style={{ width: `${blanks * DAY_SHARE}%` }} />
        {days.map(({ day, count }, index) => (
          <DayButton key={day} day={day} count={count} style={styles.day} onOpen={onOpenDay}>
            <View style={[styles.badge, day === today && styles.today, count > 0 && styles.ticked]}>
              <Text
                variant={count > 0 || day === today ? 'strongLabel' : 'label'}
                tone={count > 0 ? 'onInk' : day > today ? 'hint' : 'ink'}
                maxFontSizeMultiplier={2}
              >
                {index + 1}
              </Text>
            </View>
          </DayButton>
        ))}
      </View>
    </ChartCard>
  );
}

const useStyles = themedStyles((colours) => ({
  grid: { flexDirection: 'row', flexWrap: 'wrap' },
  weekday: { width: `${DAY_SHARE}%` },
  day: { width: `${DAY_SHARE}%`, minHeight: sizes.touch, alignItems: 'center', justifyContent: 'center' },
  badge: {
    minWidth: 36,
    minHeight: 34,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: corners.input,
  },
  today: { borderWidth: 2, borderColor: colours.ink },
  ticked: { backgroundColor: colours.ink },
}));
