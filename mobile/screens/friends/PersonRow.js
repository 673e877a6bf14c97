import { StyleSheet, View } from 'react-native';
import { Card } from '#/components/Card';
import { ListRow } from '#/components/ListRow';
import { useCramped } from '#/hooks/useCramped';
import { space } from '#/styles/tokens';

/** A member in a list. `children` and `menu` go beneath the name when `stacked` or room is short. */
export function PersonRow({ person, note, stacked, menu, onPress, children }) {
  const beneath = useCramped() || stacked;
  const controls = menu && (
    <View style={[styles.controls, beneath && styles.beneath]}>
      {children}
      {menu}
    </View>
  );
  return (
    <Card style={styles.card}>
      <ListRow
        icon="user"
        title={person.displayName}
        detail={[`@${person.username}`, note].filter(Boolean).join(' · ')}
        trailing={beneath ? null : controls}
        onPress={onPress}
      />
      {beneath && controls}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 0, paddingVertical: space.xs },
  controls: { flexDirection: 'row', alignItems: 'center', marginRight: -space.md },
  beneath: { flexWrap: 'wrap', columnGap: space.sm },
});
