import { dayFromNumber } from '@tracker/rules/days';
import { countOf } from '@tracker/rules/text';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '#/components/IconButton';
import { Heading, Text } from '#/components/Text';
import { SchemeContext, useScheme } from '#/styles/theme';
import { corners, palettes, sizes, space } from '#/styles/tokens';
import { useDisplayVariant, useLargeText } from '#/styles/type';
import { formatDay, formatSpan } from '#/utils/localDays';
import { liveRegion } from '#/utils/platform/announce';

const NAMES = {
  week: formatSpan,
  month: (first) => formatDay(first, 'MMMM YYYY'),
  year: (first) => formatDay(first, 'YYYY'),
};

const namePeriod = ({ per, first, last }) => NAMES[per](dayFromNumber(first), dayFromNumber(last));

/** The black head, with a period's one large figure. It is dark in both schemes. One that `isStill` has no arrows. */
export function PeriodHead({ summary, isStill, onEarlier, onLater }) {
  const { period, activeDays, longestRun, finished, change } = summary;
  const ground = useScheme() === 'dark' ? styles.raised : styles.black;
  const [display, largeText] = [useDisplayVariant(), useLargeText()];
  const arrow = (icon, way, onPress) => (
    <IconButton repeats icon={icon} label={`${way} ${period.per}`} disabled={!onPress} onPress={onPress} />
  );
  return (
    <SchemeContext value="dark">
      <View style={[styles.head, ground]}>
        <View style={styles.top}>
          <Heading style={styles.name} {...liveRegion}>
            {namePeriod(period)}
          </Heading>
          {!isStill && (
            <View style={styles.arrows}>
              {arrow('chevron-left', 'Previous', onEarlier)}
              {arrow('chevron-right', 'Next', onLater)}
            </View>
          )}
        </View>
        <View style={!largeText && styles.figures}>
          <Figure
            variant={display}
            value={countOf(activeDays, 'day')}
            label="With something done"
            style={styles.main}
          />
          <Figure value={String(longestRun)} label="Best streak" />
          <Figure value={String(finished)} label="Finished" />
        </View>
        <Text variant="label" tone="muted">
          {change}
        </Text>
      </View>
    </SchemeContext>
  );
}

function Figure({ variant = 'title', value, label, style }) {
  const largeText = useLargeText();
  return (
    <View accessible role="group" aria-label={`${label}: ${value}`} style={largeText ? styles.inLine : style}>
      <Text variant={variant}>{value}</Text>
      <Text variant="meta" tone="muted">
        {label}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  head: { gap: space.sm, padding: space.lg, paddingTop: space.xs, borderRadius: corners.card },
  black: { backgroundColor: palettes.dark.page },
  raised: { backgroundColor: palettes.dark.inset },
  top: { minHeight: sizes.touch, flexDirection: 'row', alignItems: 'center' },
  name: { flex: 1 },
  arrows: { flexDirection: 'row', marginRight: -space.md },
  figures: { flexDirection: 'row', alignItems: 'flex-end', gap: space.md },
  inLine: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'baseline', columnGap: space.sm },
  main: { flexGrow: 1, flexShrink: 1 },
});
