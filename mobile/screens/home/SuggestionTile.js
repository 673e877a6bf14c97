import { describeSize } from '@tracker/rules/views/measures';
import { View } from 'react-native';
import { Loading } from '#/components/EmptyState';
import { Fact } from '#/components/Fact';
import { Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { useTextScale } from '#/styles/fonts';
import { themedStyles } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { regionNumbers } from '#/utils/regionNumbers';

const WIDTH = 156;
const WIDEST = 260;

/** At the usual text size. */
const HEIGHT = 108;

/** A challenge in the sideways For You row. */
export function SuggestionTile({ challenge, category, onPress }) {
  const styles = useStyles();
  const lines = useLargeText() ? undefined : 2;
  const width = Math.min(WIDTH * useTextScale(), WIDEST);
  return (
    <Touchable style={[styles.tile, { width }]} onPress={onPress}>
      <Fact icon={category?.icon} lines={lines && 1}>
        {category?.name}
      </Fact>
      <Text variant="button" numberOfLines={lines} style={styles.title}>
        {challenge.title}
      </Text>
      <Text variant="meta" tone="muted">
        {describeSize(challenge, regionNumbers())}
      </Text>
    </Touchable>
  );
}

/** As tall as the tiles, so that their arrival moves no card beneath. */
export function SuggestionsLoading() {
  const styles = useStyles();
  return (
    <View style={[styles.tile, styles.loading]}>
      <Loading label="Loading suggestions" />
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  tile: {
    flexGrow: 1,
    minHeight: HEIGHT,
    gap: 4,
    padding: space.md,
    borderRadius: corners.card,
    backgroundColor: colours.inset,
  },
  title: { flexGrow: 1 },
  loading: { justifyContent: 'center' },
}));
