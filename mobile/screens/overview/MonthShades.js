import { dayFromNumber, weekdayOfNumber } from '@tracker/rules/days';
import { shadeOf } from '@tracker/rules/views/overview';
import { describeDay } from '@tracker/rules/views/overviewWords';
import { View } from 'react-native';
import { Text } from '#/components/Text';
import { DayButton, weekdayLetters } from '#/screens/progress/charts/DayButton';
import { themedStyles } from '#/styles/theme';
import { corners, sizes, space } from '#/styles/tokens';

/** The colour of each shade of `shadeOf`. */
export const SHADE_COLOURS = ['inset', 'track', 'muted', 'ink'];

const KEY = ['None', 'Some', 'Half or more', 'All'];

/** A month's day numbers in weeks of seven places, with null where a week has no day of it. */
export function weeksOf({ first, last }, weekStart) {
  const start = first - weekdayOfNumber(first - weekStart);
  return Array.from({ length: Math.floor((last - start) / 7) + 1 }, (_, week) =>
    Array.from({ length: 7 }, (__, index) => start + week * 7 + index).map((number) =>
      number >= first && number <= last ? number : null,
    ),
  );
}

/** The month, shaded by how much of what was due got done. Without `onOpenDay` it is only a picture. */
export function MonthShades({ summary: { period, days }, when, onOpenDay }) {
  const styles = useStyles();

  function draw(number, index) {
    if (number === null) return <View key={index} style={styles.place} />;
    const [day, tally] = [dayFromNumber(number), days[number - period.first]];
    const face = (
      <Face date={number - period.first + 1} tally={tally} isToday={Boolean(onOpenDay) && day === when.day} />
    );
    if (!onOpenDay)
      return (
        <View key={index} style={styles.place}>
          {face}
        </View>
      );
    return (
      <DayButton
        key={index}
        day={day}
        words={tally && describeDay(tally)}
        today={when.day}
        style={styles.place}
        onOpen={onOpenDay}
      >
        {face}
      </DayButton>
    );
  }

  return (
    <View role="group" aria-label="Calendar">
      <View aria-hidden style={styles.week}>
        {weekdayLetters(when.weekStart).map((letter, index) => (
          <Text key={index} variant="tiny" tone="muted" centred style={styles.weekday}>
            {letter}
          </Text>
        ))}
      </View>
      {weeksOf(period, when.weekStart).map((week, index) => (
        <View key={index} style={styles.week}>
          {week.map(draw)}
        </View>
      ))}
      <View aria-hidden style={styles.key}>
        {KEY.map((words, shade) => (
          <View key={words} style={styles.entry}>
            <View style={[styles.swatch, styles[SHADE_COLOURS[shade]]]} />
            <Text variant="meta" tone="muted">
              {words}
            </Text>
          </View>
        ))}
      </View>
    </View>
  );
}

/** Its bar says by length what its ground says by shade. */
function Face({ date, tally, isToday }) {
  const styles = useStyles();
  const shade = tally ? shadeOf(tally) : 0;
  const isDark = shade >= 2;
  return (
    <View style={[styles.face, tally?.owed > 0 && styles[SHADE_COLOURS[shade]], isToday && styles.today]}>
      <Text
        variant={shade > 0 || isToday ? 'strongLabel' : 'label'}
        tone={isDark ? 'onInk' : tally ? 'ink' : 'hint'}
        maxFontSizeMultiplier={2}
      >
        {date}
      </Text>
      <View style={styles.barPlace}>
        {shade > 0 && (
          <View
            style={[
              styles.bar,
              isDark ? styles.onInk : styles.ink,
              { width: `${(tally.done * 100) / tally.owed}%` },
            ]}
          />
        )}
      </View>
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  ...Object.fromEntries(
    [...SHADE_COLOURS, 'onInk'].map((name) => [name, { backgroundColor: colours[name] }]),
  ),
  week: { flexDirection: 'row' },
  weekday: { flex: 1, paddingBottom: 4 },
  place: { flex: 1, minHeight: sizes.touch, padding: 2 },
  face: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 2,
    paddingVertical: 4,
    borderRadius: corners.compact,
  },
  today: { boxShadow: `0 0 0 1px ${colours.page}, 0 0 0 2.5px ${colours.ink}` },
  barPlace: { width: 20, height: 3 },
  bar: { minWidth: 3, height: 3, borderRadius: 2 },
  key: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'flex-end',
    columnGap: space.md,
    paddingTop: space.sm,
  },
  entry: { flexDirection: 'row', alignItems: 'center', gap: 4 },
  swatch: { width: 12, height: 12, borderRadius: 3 },
}));
