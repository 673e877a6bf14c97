import { addMonths } from '@tracker/rules/days';
import { monthOf, spanOf, tally } from '@tracker/rules/views/charts';
import { describeChartDay, describeTally } from '@tracker/rules/views/chartWords';
import { View } from 'react-native';
import { Text } from '#/components/Text';
import { themedStyles } from '#/styles/theme';
import { corners, sizes, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { formatDay } from '#/utils/localDays';
import { regionNumbers } from '#/utils/regionNumbers';
import { ChartCard, usePages } from './ChartCard';
import { DayButton, weekdayLetters } from './DayButton';
import { DayMark, MARKED_DAYS } from './DayMark';

// A shade under a seventh, so that rounding never wraps the last day of a week.
const DAY_SHARE = 14.28;

const FILLED_DAYS = { done: 'Done', partial: 'Partly', logged: 'Logged' };
const KEY = { ...FILLED_DAYS, ...MARKED_DAYS };

/** An entry under a limit makes no day done, and is still shown. */
const lookOf = ({ kind, logged }) => (logged && !(kind in KEY) ? 'logged' : kind);

/** `history` is from `runHistory`, or with its amounts from `tickHistory`. It opens at the latest day, or `opensToday`. */
export function MonthCalendar({ history, today, opensToday, onOpenDay }) {
  const styles = useStyles();
  const largeText = useLargeText();
  const region = regionNumbers();
  const opening = opensToday ? 0 : spanOf(history, history.openingDay).months - 1;
  const pages = usePages(spanOf(history).months, 'month', opening);
  const first = addMonths(history.lastDay, -pages.back);
  const { blanks, days } = monthOf(history, first);
  const looks = days.map(lookOf);
  const explained = Object.keys(KEY).filter((look) => looks.includes(look));

  function draw(each, index) {
    const [{ day }, look] = [each, looks[index]];
    const isBadge = look in FILLED_DAYS || day === today;
    const isQuiet = day > today || look === 'rest' || look === 'outside' || look === 'paused';
    const number = (
      <Text
        variant={isBadge ? 'strongLabel' : 'label'}
        tone={look === 'done' ? 'onInk' : isQuiet && !isBadge ? 'hint' : 'ink'}
        maxFontSizeMultiplier={2}
      >
        {index + 1}
      </Text>
    );
    return (
      <DayButton
        key={day}
        {...{ day, today }}
        words={describeChartDay(each, history, region)}
        style={styles.day}
        onOpen={onOpenDay}
      >
        {isBadge ? (
          <View style={[styles.badge, styles[look], day === today && styles.today]}>{number}</View>
        ) : (
          number
        )}
        {look in MARKED_DAYS && (
          <DayMark kind={look} style={!largeText && (isBadge ? styles.underBadge : styles.under)} />
        )}
      </DayButton>
    );
  }

  return (
    <ChartCard
      name="Calendar"
      title={formatDay(first, 'MMMM YYYY')}
      summary={(history.measure || history.hasRhythm) && describeTally(tally(days), history, region)}
      pages={pages}
    >
      <View style={styles.grid}>
        {weekdayLetters(history.weekStart).map((letter, index) => (
          <Text key={index} aria-hidden variant="tiny" tone="muted" centred style={styles.weekday}>
            {letter}
          </Text>
        ))}
        <View style={{ width: `${blanks * DAY_SHARE}%` }} />
        {days.map(draw)}
      </View>
      {explained.some((look) => look !== 'done' && look !== 'logged') && (
        <View aria-hidden style={styles.key}>
          {explained.map((look) => (
            <View key={look} style={styles.entry}>
              {look in FILLED_DAYS ? <View style={[styles.swatch, styles[look]]} /> : <DayMark kind={look} />}
              <Text variant="meta" tone="muted">
                {KEY[look]}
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
  weekday: { width: `${DAY_SHARE}%`, paddingBottom: 2 },
  day: { width: `${DAY_SHARE}%`, minHeight: sizes.touch, alignItems: 'center', justifyContent: 'center' },
  badge: {
    minWidth: 36,
    minHeight: 28,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: corners.round,
  },
  today: { borderWidth: 2, borderColor: colours.ink },
  done: { backgroundColor: colours.ink },
  partial: { backgroundColor: colours.track },
  logged: { backgroundColor: colours.track },
  // These take no room, so that a week's numbers stay in line.
  under: { position: 'absolute', bottom: 3 },
  underBadge: { position: 'absolute', bottom: -2 },
  key: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'flex-end', columnGap: space.md },
  entry: { flexDirection: 'row', alignItems: 'center', gap: 4 },
  swatch: { width: 14, height: 10, borderRadius: corners.round },
}));
