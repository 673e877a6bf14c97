import { expectedShareOf } from '@tracker/rules/plan/pace';
import { isActive } from '@tracker/rules/tracking/states';
import { expectedTotal, runningTotal } from '@tracker/rules/views/charts';
import { describeLevel, describeLine } from '@tracker/rules/views/chartWords';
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

/** Round dots, as a line's `strokeDasharray`. */
const DOTS = { strokeWidth: 2, strokeLinecap: 'round', strokeDasharray: '0.1 5' };

/**
 * The way so far towards a thin line at the goal or the limit. With a finish-by date it runs on to that, beside a
 * dotted line for where one should be. A reading that is to fall is drawn falling.
 */
export function RunningTotal({ history, challenge, participation, today }) {
  const { ink, page, track, outline } = useColours();
  const width = useContentWidth();
  const fadeId = `fade${useId().replace(/\W/g, '')}`;
  const { firstDay, lastDay, measure, goal, direction, judgement } = history;
  const region = regionNumbers();
  const { finishBy } = participation;
  const end = isActive(participation) && finishBy > lastDay ? finishBy : lastDay;
  const points = runningTotal(history, end);
  // The line is the member's own, and a joint total's pace is everyone's.
  const shareOn =
    isActive(participation) && !challenge.joint && expectedShareOf(challenge, participation, judgement);
  const reached = points.at(-1).total;
  const least = points.reduce((lowest, { total }) => Math.min(lowest, total), 0);
  const most = points.reduce((highest, { total }) => Math.max(highest, total), goal);
  const [bottom, top] = direction < 0 ? [most, least] : [least, most];
  const words = (total) => describeLevel(total, history, region);
  const acrossAt = (x) => 1 + x * (width - EDGE - 1);
  const heightOf = (total) => HEIGHT - EDGE - ((total - bottom) / (top - bottom)) * (HEIGHT - 2 * EDGE);
  const pathOf = (corners) =>
    `M${corners.map(({ x, total }) => `${acrossAt(x).toFixed(1)} ${heightOf(total).toFixed(1)}`).join('L')}`;
  const line = pathOf(points);
  const goalWords = `${measure.isCeiling && !measure.isDaily ? 'Limit' : 'Goal'}: ${words(goal)}`;
  const goalLabel = (
    <Text variant="tiny" tone="muted">
      {goalWords}
    </Text>
  );

  return (
    <ChartCard name={measure.words.line} summary={describeLine(reached, history, region)}>
      <View
        accessible
        role="img"
        aria-label={`Line from ${words(0)} to ${words(reached)}, ${formatSpan(firstDay, lastDay)}. ${goalWords}`}
      >
        <View>
          <Svg aria-hidden width={width} height={HEIGHT} fill="none">
            <Defs>
              <LinearGradient id={fadeId} x1="0" y1="0" x2="0" y2="1">
                <Stop offset="0" stopColor={ink} stopOpacity={0.18} />
                <Stop offset="1" stopColor={ink} stopOpacity={0.02} />
              </LinearGradient>
            </Defs>
            <Path d={`M0 ${heightOf(goal)}H${width}`} stroke={outline} />
            <Path d={`M0 ${heightOf(bottom)}H${width}`} stroke={track} />
            <Path d={`${line}V${heightOf(bottom)}H${acrossAt(0)}z`} fill={`url(#${fadeId})`} />
            <Path d={line} stroke={ink} strokeWidth={2} strokeLinejoin="round" strokeLinecap="round" />
            {shareOn && <Path d={pathOf(expectedTotal(history, shareOn, end))} stroke={outline} {...DOTS} />}
            <Circle
              cx={acrossAt(points.at(-1).x)}
              cy={heightOf(reached)}
              r={4}
              fill={page}
              stroke={ink}
              strokeWidth={2}
            />
          </Svg>
          <View
            style={[
              styles.goal,
              direction < 0 ? { bottom: HEIGHT - heightOf(goal) + 2 } : { top: heightOf(goal) + 2 },
            ]}
          >
            {goalLabel}
          </View>
        </View>
        <View style={styles.axis}>
          <Text variant="tiny" tone="muted">
            {firstDay === end ? 'Start' : briefDay(firstDay, today)}
          </Text>
          <Text variant="tiny" tone="muted">
            {briefDay(end, today)}
          </Text>
        </View>
      </View>
      {shareOn && (
        <View style={styles.key}>
          <Svg aria-hidden width={18} height={4}>
            <Path d="M1 2H17" stroke={outline} {...DOTS} />
          </Svg>
          <Text variant="meta" tone="muted" style={styles.keyWords}>
            {measure.isCeiling && !measure.isDaily ? 'An even pace' : 'Where you should be'}
          </Text>
        </View>
      )}
    </ChartCard>
  );
}

const styles = StyleSheet.create({
  goal: { position: 'absolute', left: 0 },
  axis: { flexDirection: 'row', justifyContent: 'space-between', gap: space.sm },
  key: { flexDirection: 'row', alignItems: 'center', justifyContent: 'flex-end', gap: 4 },
  keyWords: { flexShrink: 1 },
});
