import { heatMap, spanOf, STREAK_SHADES, tally } from '@tracker/rules/views/charts';
import { describeTally } from '@tracker/rules/views/chartWords';
import { countOf } from '@tracker/rules/text';
import { StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { Text } from '#/components/Text';
import { useContentWidth } from '#/hooks/useContentWidth';
import { useTextScale } from '#/styles/fonts';
import { useColours } from '#/styles/theme';
import { space } from '#/styles/tokens';
import { formatDay, formatSpan } from '#/utils/localDays';
import { ChartCard, usePages } from './ChartCard';
import { square } from './squares';

const WEEKS = 20;
const MONTH_NAME_WIDTH = 30;

/** Of the ink, for each of `STREAK_SHADES`. */
const OPACITIES = [0.35, 0.55, 0.78, 1];

const squareAt = (index) => square(Math.floor(index / 7), index % 7);

const middle = (index) => `M${Math.floor(index / 7) * 10 + 4.2} ${(index % 7) * 10 + 4.2}`;

/** Days that asked for nothing get small marks, so that they do not read as gaps. */
const DAYS_OFF = {
  rest: (index) => `${middle(index)}m-1 0a1 1 0 0 0 2 0a1 1 0 0 0-2 0z`,
  paused: (index) => `${middle(index)}m-1.6-2h1.1v4h-1.1zm2.1 0h1.1v4h-1.1z`,
};

const UNITS = { day: 'Days', week: 'Weeks', month: 'Months', time: 'Times' };

/** A column a week and a square a day, darker as a streak goes on. Each shade is one path. */
export function HeatMap({ history }) {
  const colours = useColours();
  const width = useContentWidth();
  const textScale = useTextScale();
  const opening = Math.floor((spanOf(history, history.openingDay).weeks - 1) / WEEKS);
  const pages = usePages(Math.ceil(spanOf(history).weeks / WEEKS), `${WEEKS} weeks`, opening);
  const days = heatMap(history, { weeks: WEEKS, pagesBack: pages.back });
  const within = days.filter(({ shade }) => shade !== null);
  const looks = days.map(({ kind, shade }) => (shade === 0 && kind in DAYS_OFF ? kind : shade));
  const squaresOf = (wanted, draw = squareAt) =>
    looks.map((look, index) => (look === wanted ? draw(index) : '')).join('');
  const column = width / WEEKS;
  const shown = tally(within);

  return (
    <ChartCard name="Streaks" summary={formatSpan(within[0].day, within.at(-1).day)} pages={pages}>
      <View aria-hidden style={{ height: 14 * textScale }}>
        {monthStarts(days, Math.ceil((MONTH_NAME_WIDTH * textScale) / column)).map(({ day, week }) => (
          <Text key={day} variant="tiny" tone="muted" style={[styles.month, { left: week * column }]}>
            {formatDay(day, 'MMM')}
          </Text>
        ))}
      </View>
      <View
        accessible
        role="img"
        aria-label={history.hasRhythm ? `Heat map: ${describeTally(shown, {})}` : describeStreaks(within)}
      >
        <Svg aria-hidden width={width} height={column * 7} viewBox={`0 0 ${WEEKS * 10 - 1.6} 68.4`}>
          <Path d={squaresOf(null)} fill={colours.inset} />
          <Path d={squaresOf(0)} fill={colours.track} fillOpacity={0.7} />
          {OPACITIES.map((opacity, index) => (
            <Path key={opacity} d={squaresOf(index + 1)} fill={colours.ink} fillOpacity={opacity} />
          ))}
          <Path
            d={squaresOf('rest', DAYS_OFF.rest) + squaresOf('paused', DAYS_OFF.paused)}
            fill={colours.outline}
          />
        </Svg>
      </View>
      <View aria-hidden style={styles.key}>
        <Text variant="meta" tone="muted">
          {`${UNITS[history.standing.streakUnit]} in a row`}
        </Text>
        {STREAK_SHADES.map((least, index) => (
          <View key={least} style={styles.entry}>
            <View style={[styles.swatch, { backgroundColor: colours.ink, opacity: OPACITIES[index] }]} />
            <Text variant="meta" tone="muted">
              {STREAK_SHADES[index + 1] === least + 1 ? least : `${least}+`}
            </Text>
          </View>
        ))}
      </View>
    </ChartCard>
  );
}

/** The week in which each month begins, less those whose name, `room` weeks wide, would not fit. */
function monthStarts(days, room) {
  const starts = days.flatMap(({ day }, index) =>
    index === 0 || day.endsWith('-01') ? [{ day, week: Math.floor(index / 7) }] : [],
  );
  return starts.reduceRight(
    (named, start) => (start.week + room <= (named[0]?.week ?? WEEKS) ? [start, ...named] : named),
    [],
  );
}

/** The picture in words: each run of ticked days. */
function describeStreaks(days) {
  const runs = [];
  days.forEach(({ day, kind }, index) => {
    if (kind === 'done' && days[index - 1]?.kind === 'done') runs.at(-1).push(day);
    else if (kind === 'done') runs.push([day]);
  });
  const words = runs.map((run) => `${countOf(run.length, 'day')}, ${formatSpan(run[0], run.at(-1))}`);
  return `Heat map of streaks: ${words.join('; ') || 'none yet'}`;
}

const styles = StyleSheet.create({
  month: { position: 'absolute', top: 2 },
  key: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'flex-end', columnGap: space.md },
  entry: { flexDirection: 'row', alignItems: 'center', gap: 4 },
  swatch: { width: 12, height: 12, borderRadius: 3 },
});
