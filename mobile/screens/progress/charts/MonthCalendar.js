import { addMonths } from '@tracker/rules/days';
import { monthOf, spanOf, tally } from '@tracker/rules/views/charts';
import { View } from 'react-native';
import { Text } from '#/components/Text';
import { themedStyles } from '#/styles/theme';
import { corners, sizes, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { formatDay } from '#/utils/localDays';
import { ChartCard, usePages } from './ChartCard';
import { describeTally } from './chartWords';
import { DayButton, weekdayLetters } from './DayButton';
import { DayMark } from './DayMark';

// A shade under a seventh, so that rounding never wraps the last day of a week.
const DAY_SHARE = 14.28;

const FILLED = { done: 'Done', partly: 'Partly' };
const MARKED = { missed: 'Missed', paused: 'Paused', rest: 'Rest' };

export function MonthCalendar({ history, today, onOpenDay }) {
  const styles = useStyles();
  const largeText = useLargeText();
  const pages = usePages(spanOf(history).months, 'month', spanOf(history, history.openingDay).months - 1);
  const first = addMonths(history.lastDay, -pages.back);
  const { blanks, days } = monthOf(history, first);
  const marked = Object.keys(MARKED).filter((wanted) => days.some(({ kind }) => kind === wanted));
  const hasPartDay = days.some(({ kind, count }) => count > 0 && kind !== 'done' && kind !== 'paused');
  const explained = ['done', ...(hasPartDay ? ['partly'] : []), ...marked];
  return (
    <ChartCard
      name="Calendar"
      title={formatDay(first, 'MMMM YYYY')}
      summary={describeTally(tally(days), history)}
      pages={pages}
    >
      <View aria-hidden style={styles.grid}>
        {weekdayLetters(history.weekStart).map((letter, index) => (
          <Text key={index} variant="tiny" tone="muted" centred style={styles.weekday}>
            {letter}
          </Text>
        ))}
      </View>
      <View style={styles.grid}>
        <View style={{ width: `${blanks * DAY_SHARE}%` }} />
        {days.map(({ day, kind, count }, index) => (
          <DayButton
            key={day}
            {...{ day, kind, count, history, today }}
            style={styles.day}
            onOpen={onOpenDay}
          >
            <View
              style={[styles.badge, count > 0 && styles.partly, styles[kind], day === today && styles.today]}
            >
              <Text
                variant={count > 0 || day === today ? 'strongLabel' : 'label'}
                tone={
                  kind === 'done' ? 'onInk' : count === 0 && (day > today || kind === 'rest') ? 'hint' : 'ink'
                }
                maxFontSizeMultiplier={2}
              >
                {index + 1}
              </Text>
              {kind in MARKED && (
                <View style={largeText ? styles.beneath : styles.under}>
                  <DayMark kind={kind} />
                </View>
              )}
            </View>
          </DayButton>
        ))}
      </View>
      {history.measure.takesEntries && (
        <Text variant="meta" tone="muted">
          Tap a day to fill it in.
        </Text>
      )}
      {explained.length > 1 && (
        <View aria-hidden style={styles.key}>
          {explained.map((kind) => (
            <View key={kind} style={styles.entry}>
              {kind in FILLED ? <View style={[styles.swatch, styles[kind]]} /> : <DayMark kind={kind} />}
              <Text variant="meta" tone="muted">
                {MARKED[kind] ?? FILLED[kind]}
              </Text>
            </View>
          ))}
        </View>
      )}
    </ChartCard>
  );
}

const useStyles = themedStyles((colours) => ({
  grid: { flexDirection: 'row', flexWrap: 'wrap' },
  weekday: { width: `${DAY_SHARE}%` },
  day: { width: `${DAY_SHARE}%`, minHeight: sizes.touch, alignItems: 'center', justifyContent: 'center' },
  badge: {
    minWidth: 40,
    minHeight: 40,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: corners.input,
  },
  today: { borderWidth: 2, borderColor: colours.ink },
  done: { backgroundColor: colours.ink },
  partly: { backgroundColor: colours.track },
  paused: { backgroundColor: colours.inset },
  // It takes no room, so that a week's numbers stay in line, unless large text fills the badge.
  under: { height: 0, top: -2 },
  beneath: { paddingBottom: 4 },
  key: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'flex-end', columnGap: space.md },
  entry: { flexDirection: 'row', alignItems: 'center', gap: 4 },
  swatch: { width: 12, height: 12, borderRadius: 3 },
}));
