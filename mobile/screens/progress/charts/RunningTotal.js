import { formatAmount, formatShare } from '@tracker/rules/amounts';
import { MIXED } from '@tracker/rules/challenge/kinds';
import { daysBetween } from '@tracker/rules/days';
import { countOf } from '@tracker/rules/text';
import { runningTotal } from '@tracker/rules/views/charts';
import { useId } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle, Defs, LinearGradient, Path, Stop } from 'react-native-svg';
import { Text } from '#/components/Text';
import { useContentWidth } from '#/hooks/useContentWidth';
import { useColours } from '#/styles/theme';
import { space } from '#/styles/tokens';
import { briefDay, formatSpan } from '#/utils/localDays';
import { regionNumbers } from '#/utils/regionNumbers';
import { ChartCard } from './ChartCard';

const HEIGHT = 132;

/** Keeps the dot at the line's end inside the picture. */
const EDGE = 6;

/** The ticks or the amount so far, or a mixed list's percentage, climbing towards a dashed line at the whole challenge. */
export function RunningTotal({ history, today }) {
  const { ink, page, track } = useColours();
  const width = useContentWidth();
  const fadeId = `fade${useId().replace(/\W/g, '')}`;
  const { firstDay, lastDay, measure, unit, goal } = history;
  const region = regionNumbers();
  const points = runningTotal(history);
  const reached = points.at(-1).total;
  const top = Math.max(goal, reached);
  const words = (total) =>
    measure === MIXED ? `${Math.floor(total.toFixed(6))}%` : formatAmount(total, unit, region);
  const right = width - EDGE;
  const heightOf = (total) => HEIGHT - EDGE - (total / top) * (HEIGHT - 2 * EDGE);
  const corners = points.map(
    ({ x, total }) => `${(1 + x * (right - 1)).toFixed(1)} ${heightOf(total).toFixed(1)}`,
  );
  const line = `M${corners.join('L')}`;
  const share = measure === MIXED ? words(reached) : formatShare(reached, goal, unit, region);
  const summary = `${share} in ${countOf(daysBetween(firstDay, lastDay) + 1, 'day')}`;

  return (
    <ChartCard name="Running total" summary={summary}>
      <View
        accessible
        role="img"
        aria-label={`Line from 0 to ${words(reached)}, ${formatSpan(firstDay, lastDay)}`}
      >
        <Text variant="tiny" tone="muted">
          {words(top)}
        </Text>
        <Svg aria-hidden width={width} height={HEIGHT} fill="none">
          <Defs>
            <LinearGradient id={fadeId} x1="0" y1="0" x2="0" y2="1">
              <Stop offset="0" stopColor={ink} stopOpacity={0.18} />
              <Stop offset="1" stopColor={ink} stopOpacity={0.02} />
            </LinearGradient>
          </Defs>
          <Path d={`M0 ${heightOf(goal)}H${width}`} stroke={track} strokeDasharray="4 4" />
          <Path d={`M0 ${heightOf(0)}H${width}`} stroke={track} />
          <Path d={`${line}V${heightOf(0)}z`} fill={`url(#${fadeId})`} />
          <Path d={line} stroke={ink} strokeWidth={2} strokeLinejoin="round" strokeLinecap="round" />
          <Circle cx={right} cy={heightOf(reached)} r={4} fill={page} stroke={ink} strokeWidth={2} />
        </Svg>
        <View style={styles.axis}>
          <Text variant="tiny" tone="muted">
            {firstDay === lastDay ? 'Start' : briefDay(firstDay, today)}
          </Text>
          <Text variant="tiny" tone="muted">
            {briefDay(lastDay, today)}
          </Text>
        </View>
      </View>
    </ChartCard>
  );
}

const styles = StyleSheet.create({
  axis: { flexDirection: 'row', justifyContent: 'space-between', gap: space.sm },
});
