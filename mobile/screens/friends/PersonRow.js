import { StyleSheet, View } from 'react-native';
import { Card } from '#/components/Card';
import { ListRow } from '#/components/ListRow';
import { space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';

/** A member in a list. `children` go beside its `menu`, or beneath the name when `stacked` or text is large. */
export function PersonRow({ person, note, stacked, menu, onPress, children }) {
  const beneath = useLargeText() || stacked;
  return (
    <Card style={styles.card}>
      <ListRow
        icon="user"
        title={person.displayName}
        detail={[`@${person.username}`, note].filter(Boolean).join(' · ')}
        trailing={
          menu && (
            <View style={styles.trailing}>
              {!beneath && children}
              {menu}
            </View>
          )
        }
        onPress={onPress}
      />
      {beneath && children && <View style={styles.controls}>{children}</View>}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 0, paddingVertical: space.xs },
  trailing: { flexDirection: 'row', alignItems: 'center', marginRight: -space.md },
  controls: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm },
});
