import { isActive } from '@tracker/rules/tracking/states';
import { describeToday, ringOf } from '@tracker/rules/views/measures';
import { StyleSheet, View } from 'react-native';
import { ProgressBar } from '#/components/ProgressBar';
import { ProgressRing } from '#/components/ProgressRing';
import { Text } from '#/components/Text';
import { useContentWidth } from '#/hooks/useContentWidth';
import { useLaterPooled, usePooled } from '#/stores/friends/joint';
import { useToday } from '#/stores/today';
import { useTextScale } from '#/styles/fonts';
import { space } from '#/styles/tokens';
import { type, useLargeText } from '#/styles/type';
import { liveRegion } from '#/utils/platform/announce';
import { regionNumbers } from '#/utils/regionNumbers';
import { LaterFacts } from './RunFacts';

/** What the ring and the control take from the count's line. */
const BESIDE_COUNT = 180;

/** The largest type in which the count fits on its line. */
function fittingVariant(words, room) {
  const fits = (variant) => words.length * type[variant].fontSize * 0.55 <= room;
  return ['title', 'heading'].find(fits) ?? 'strongLabel';
}

/**
 * Stays above the checklist, at a height that no tick changes. Large text leaves room only for the
 * numbers and a bar, and the screen then puts the facts beneath the list. `control` sits by the count. A tick
 * changes the count at once, and the rest a frame later.
 */
export function Totals({ challengeId, control }) {
  const largeText = useLargeText();
  const { challenge, participation } = useLaterPooled(challengeId);
  const { progress, rhythm, finishBy, totals } = participation;
  const hasFacts = rhythm || finishBy || totals || !isActive(participation);
  const count = <Count challengeId={challengeId} />;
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
      <ProgressRing {...ringOf(challenge, participation)} />
      <View style={hasFacts ? styles.words : styles.fill}>
        <View style={[styles.line, styles.countLine]}>
          {count}
          {control}
        </View>
        <LaterFacts challengeId={challengeId} lines={1} />
      </View>
    </View>
  );
}

function Count({ challengeId }) {
  const largeText = useLargeText();
  const { challenge, participation } = usePooled(challengeId);
  const words = describeToday(challenge, participation, useToday(), regionNumbers());
  const room = (useContentWidth() - BESIDE_COUNT) / useTextScale();
  return (
    <Text
      {...liveRegion}
      variant={largeText ? 'strongLabel' : fittingVariant(words, room)}
      style={styles.fill}
    >
      {words}
    </Text>
  );
}

const styles = StyleSheet.create({
  beside: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  stacked: { gap: space.xs },
  fill: { flex: 1 },
  line: { flexDirection: 'row', alignItems: 'center', columnGap: space.sm },
  countLine: { height: 34 },
  // From the top, so that the count stays where it is as the facts come and go.
  words: { flex: 1, alignSelf: 'stretch', paddingTop: 2 },
});
