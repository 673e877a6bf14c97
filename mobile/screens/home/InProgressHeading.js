import { useNavigation } from '@react-navigation/native';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '#/components/IconButton';
import { Icon } from '#/components/icons/Icon';
import { Heading, Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { useLayout } from '#/stores/home/layout';
import { sizes, space } from '#/styles/tokens';

/** With the ways to every other challenge, and to put these in order. */
export function InProgressHeading() {
  const navigation = useNavigation();
  const several = useLayout(({ places }) => places.length > 1);
  return (
    <View style={styles.line}>
      <Heading style={styles.heading}>In Progress</Heading>
      <Touchable
        aria-label="My challenges"
        style={styles.link}
        onPress={() => navigation.navigate('MyChallenges')}
      >
        <Icon name="trophy" size={15} tone="muted" />
        <Text variant="strongLabel" tone="muted">
          My challenges
        </Text>
      </Touchable>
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
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: 4 },
  heading: { flexGrow: 1 },
  link: { minHeight: sizes.touch, flexDirection: 'row', alignItems: 'center', gap: space.xs },
  atEdge: { marginRight: -space.sm },
});
