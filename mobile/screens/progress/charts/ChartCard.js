import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '#/components/IconButton';
import { Heading, Text } from '#/components/Text';
import { sizes, space } from '#/styles/tokens';
import { liveRegion } from '#/utils/platform/announce';

/** Counts pages back from the latest, so that the latest page follows today. It opens `opening` pages back. */
export function usePages(count, unit, opening) {
  const [wanted, setWanted] = useState(null);
  const back = Math.min(wanted ?? opening, count - 1);
  return { back, count, unit, turnTo: setWanted };
}

/** A chart under its title and a `summary` in words, with arrows when it has several `pages`. */
export function ChartCard({ name, title = name, summary, pages, children }) {
  return (
    <View role="group" aria-label={name} style={styles.chart}>
      <View style={styles.top}>
        <View style={styles.words}>
          <Heading>{title}</Heading>
          {summary && (
            <Text variant="label" tone="muted" {...liveRegion}>
              {summary}
            </Text>
          )}
        </View>
        {pages?.count > 1 && (
          <View style={styles.arrows}>
            <IconButton
              repeats
              icon="chevron-left"
              label={`Previous ${pages.unit}`}
              disabled={pages.back === pages.count - 1}
              onPress={() => pages.turnTo(pages.back + 1)}
            />
            <IconButton
              repeats
              icon="chevron-right"
              label={`Next ${pages.unit}`}
              disabled={pages.back === 0}
              onPress={() => pages.turnTo(pages.back - 1)}
            />
          </View>
        )}
      </View>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  chart: { gap: space.sm, paddingTop: space.md },
  top: { minHeight: sizes.touch, flexDirection: 'row', alignItems: 'center' },
  words: { flex: 1 },
  arrows: { flexDirection: 'row', marginRight: -space.md },
});
