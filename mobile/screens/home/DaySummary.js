import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '#/components/IconButton';
import { Heading, Text } from '#/components/Text';
import { useContentWidth } from '#/hooks/useContentWidth';
import { useLayout, useSummary } from '#/stores/home/layout';
import { useToday } from '#/stores/today';
import { useTextScale } from '#/styles/fonts';
import { sizes, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { liveRegion } from '#/utils/platform/announce';
import { formatDay } from '#/utils/localDays';
import { Disc } from './Disc';

/** The longest summary fits on one line in the largest type from this width on. */
const ROOM_FOR_DISPLAY = 340;

/** Answers "what is left today?". Until every challenge is read its line is blank, and keeps its room. */
export function DaySummary() {
  const navigation = useNavigation();
  const today = useToday();
  const several = useLayout(({ places }) => places.length > 1);
  return (
    <View style={styles.summary}>
      <View style={styles.line}>
        <WhatIsLeft />
        {several && (
          <IconButton
            icon="arrow-up-down"
            label="Reorder"
            size={18}
            tone="muted"
            style={styles.atEdge}
            onPress={() => navigation.navigate('Reorder')}
          />
        )}
      </View>
      <View style={styles.caption}>
        <Heading>In Progress</Heading>
        <Text variant="label" tone="muted">
          {formatDay(today, 'dddd D MMMM')}
        </Text>
      </View>
    </View>
  );
}

function WhatIsLeft() {
  const largeText = useLargeText();
  const roomy = useContentWidth() / useTextScale() >= ROOM_FOR_DISPLAY;
  const words = useSummary((summary) => summary.words);
  const done = useSummary((summary) => summary.done);
  return (
    <>
      {done && !largeText && <Disc filled icon="check" />}
      <View style={styles.fill} {...liveRegion}>
        <Text variant={largeText ? 'heading' : roomy ? 'display' : 'title'}>{words ?? '\u00a0'}</Text>
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  summary: { paddingBottom: space.xs },
  line: { minHeight: sizes.touch, flexDirection: 'row', alignItems: 'center', gap: space.sm },
  fill: { flex: 1 },
  atEdge: { marginRight: -space.sm },
  caption: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'baseline',
    justifyContent: 'space-between',
    columnGap: space.md,
  },
});
