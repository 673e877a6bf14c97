import { completedDayOf } from '@tracker/rules/plan/judgement';
import { describeShortfall, paceOf } from '@tracker/rules/plan/paceWords';
import { canTick, isCompleted, stateLabel } from '@tracker/rules/tracking/states';
import { describeToday } from '@tracker/rules/views/measures';
import { memo, useDeferredValue } from 'react';
import { StyleSheet, View } from 'react-native';
import { Fact } from '#/components/Fact';
import { ProgressBar } from '#/components/ProgressBar';
import { ProgressRing } from '#/components/ProgressRing';
import { StreakFacts } from '#/components/StreakFacts';
import { Text } from '#/components/Text';
import { useContentWidth } from '#/hooks/useContentWidth';
import { useChallenge, useParticipation, useTracked } from '#/stores/selectors';
import { dayOf, useToday, useWhen } from '#/stores/today';
import { useTextScale } from '#/styles/fonts';
import { space } from '#/styles/tokens';
import { type, useLargeText } from '#/styles/type';
import { formatDay } from '#/utils/localDays';
import { liveRegion } from '#/utils/platform/announce';
import { regionNumbers } from '#/utils/regionNumbers';

/** What the ring and the control take from the count's line. */
const BESIDE_COUNT = 180;

const ROOM_FOR_TWO_FACTS = 320;

/** The largest type in which the count fits on its line. */
function fittingVariant(words, room) {
  const fits = (variant) => words.length * type[variant].fontSize * 0.55 <= room;
  return ['title', 'heading'].find(fits) ?? 'strongLabel';
}

/**
 * Stays above the checklist, at a height that no tick changes. Large text leaves room only for the
 * numbers and a bar, and the screen then puts `StreakAndPace` beneath the list. `control` sits by the count.
 */
export function Totals({ challengeId, control }) {
  const largeText = useLargeText();
  const challenge = useChallenge(challengeId);
  const participation = useParticipation(challengeId);
  const today = useToday();
  const { progress } = participation;
  const words = describeToday(challenge, participation, today, regionNumbers());
  const room = (useContentWidth() - BESIDE_COUNT) / useTextScale();
  const variant = largeText ? 'strongLabel' : fittingVariant(words, room);
  const count = (
    <Text {...liveRegion} variant={variant} style={styles.fill}>
      {words}
    </Text>
  );
  if (largeText) {
    return (
      <View style={styles.stacked}>
        <View style={styles.line}>
          {count}
          <Text variant="strongLabel">{`${progress}%`}</Text>
        </View>
        <ProgressBar percent={progress} label="Progress" />
      </View>
    );
  }
  return (
    <View style={styles.beside}>
      <ProgressRing percent={progress} />
      <View style={styles.fill}>
        <View style={[styles.line, styles.countLine]}>
          {count}
          {control}
        </View>
        <StreakAndPace challengeId={challengeId} lines={1} />
      </View>
    </View>
  );
}

/** The state, or the streak and the pace. They go through every tick, so they follow a frame behind it. */
export function StreakAndPace({ challengeId, lines }) {
  return <Facts {...useDeferredValue(useTracked(challengeId))} lines={lines} />;
}

const Facts = memo(function Facts({ challenge, participation, lines }) {
  const when = useWhen();
  const narrow = useContentWidth() < ROOM_FOR_TWO_FACTS;
  if (!canTick(participation)) return <Fact>{stateLabel(participation)}</Fact>;
  if (isCompleted(participation)) {
    const shortfall = describeShortfall(participation, challenge.itemCount);
    return (
      <View style={styles.facts}>
        <Fact
          strong
          icon="trophy"
          lines={lines}
        >{`Completed ${formatDay(completedDayOf(participation, dayOf))}`}</Fact>
        {shortfall && <Fact lines={lines}>{shortfall}</Fact>}
      </View>
    );
  }
  const pace = paceOf(challenge, participation, when, regionNumbers()).words;
  return (
    <View style={styles.facts}>
      <View style={[styles.line, !lines && styles.wrapping]}>
        <StreakFacts participation={participation} when={when} lines={lines} brief={narrow && lines === 1} />
      </View>
      {pace && (
        <Fact icon="calendar" lines={lines}>
          {pace}
        </Fact>
      )}
    </View>
  );
});

const styles = StyleSheet.create({
  beside: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  stacked: { gap: space.xs },
  fill: { flex: 1 },
  line: { flexDirection: 'row', alignItems: 'center', columnGap: space.sm },
  countLine: { height: 34 },
  wrapping: { flexWrap: 'wrap' },
  facts: { gap: 2 },
});
