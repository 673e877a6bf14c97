import { StyleSheet, View } from 'react-native';
import { Text } from '#/components/Text';
import { useContentWidth } from '#/hooks/useContentWidth';
import { YesterdayLine } from '#/screens/overview/YesterdayLine';
import { useLayout, useSummary } from '#/stores/home/layout';
import { useToday } from '#/stores/today';
import { useTextScale } from '#/styles/fonts';
import { space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { liveRegion } from '#/utils/platform/announce';
import { formatDay } from '#/utils/localDays';
import { Disc } from './Disc';
import { InProgressHeading } from './InProgressHeading';

/** The longest summary fits on one line in the largest type from this width on. */
const ROOM_FOR_DISPLAY = 340;

/** Answers "what is left today?". Until every challenge is read its line is blank, and keeps its room. */
export function DaySummary() {
  const today = useToday();
  const hasPlaces = useLayout(({ places, whole }) => places.length > 0 || !whole);
  return (
    <>
      <YesterdayLine>
        <Text variant="label" tone="muted">
          {formatDay(today, 'dddd D MMMM')}
        </Text>
      </YesterdayLine>
      <View style={styles.line}>
        <WhatIsLeft />
      </View>
      {hasPlaces && <InProgressHeading />}
    </>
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
  line: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  fill: { flex: 1 },
});
