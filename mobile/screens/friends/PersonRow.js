import { StyleSheet, View } from 'react-native';
import { Card } from '#/components/Card';
import { ListRow } from '#/components/ListRow';
import { space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';

/** A member in a list. `children` and `menu` go beneath the name when `stacked` or text is large. */
export function PersonRow({ person, note, stacked, menu, onPress, children }) {
  const beneath = useLargeText() || stacked;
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
