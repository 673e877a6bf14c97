import { addMonths, dayFromNumber } from '@tracker/rules/days';
import { countOf } from '@tracker/rules/text';
import { periodHolding, shadeOf } from '@tracker/rules/views/overview';
import { StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { useColours } from '#/styles/theme';
import { space } from '#/styles/tokens';
import { formatDay } from '#/utils/localDays';
import { SHADE_COLOURS, weeksOf } from './MonthShades';

const STEP = 10;

/** A day's square grows with its shade, so that size says what colour does. */
const SIDES = [2, 5, 7, 9];

/** On so small a mark, the calendar's palest grounds would not show. */
const MARK_COLOURS = ['track', 'outline', ...SHADE_COLOURS.slice(2)];

/** Twelve small months, each a few paths and not a view for each day. Without `onOpenMonth` it is only a picture. */
export function YearShades({ summary: { period, days }, when, onOpenMonth }) {
  const colours = useColours();

  function draw(first) {
    const month = periodHolding(first, 'month');
    const tallies = days.slice(month.first - period.first, month.last - period.first + 1);
    const paths = SIDES.map(() => '');
    weeksOf(month, when.weekStart).forEach((week, row) =>
      week.forEach((number, column) => {
        if (number === null) return;
        const shade = shadeOf(tallies[number - month.first] ?? {});
        const [side, inset] = [SIDES[shade], (STEP - SIDES[shade]) / 2];
        paths[shade] += `M${column * STEP + inset} ${row * STEP + inset}h${side}v${side}h-${side}z`;
      }),
    );
    const hasCome = tallies.length > 0;
    const face = (
      <>
        <Text variant="strongMeta" tone={hasCome ? 'ink' : 'hint'}>
          {formatDay(first, 'MMM')}
        </Text>
        <View style={styles.days}>
          <Svg width="100%" height="100%" viewBox={`0 0 ${7 * STEP} ${6 * STEP}`}>
            {paths.map(
              (path, shade) =>
                path !== '' && <Path key={shade} d={path} fill={colours[MARK_COLOURS[shade]]} />,
            )}
          </Svg>
        </View>
      </>
    );
    if (!hasCome || !onOpenMonth)
      return (
        <View key={first} aria-hidden style={styles.month}>
          {face}
        </View>
      );
    const active = countOf(tallies.filter(({ isActive }) => isActive).length, 'day');
    return (
      <Touchable
        key={first}
        aria-label={`${formatDay(first, 'MMM YYYY')}: ${active} with something done`}
        style={styles.month}
        onPress={() => onOpenMonth(first)}
      >
        {face}
      </Touchable>
    );
  }

  return (
    <View role="group" aria-label="Months of the year" style={styles.year}>
      {Array.from({ length: 12 }, (_, index) => draw(addMonths(dayFromNumber(period.first), index)))}
    </View>
  );
}

const styles = StyleSheet.create({
  year: { flexDirection: 'row', flexWrap: 'wrap', marginHorizontal: -space.xs, rowGap: space.xs },
  month: { width: '25%', gap: 2, paddingHorizontal: space.xs },
  days: { aspectRatio: 7 / 6 },
});
