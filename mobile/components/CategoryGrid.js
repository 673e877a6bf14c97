import { View } from 'react-native';
import { themedStyles } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { Icon } from './icons/Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

/** With `selectedIds` the tiles are checkboxes; without, buttons. */
export function CategoryGrid({ categories, selectedIds, onPress }) {
  const styles = useStyles();
  const largeText = useLargeText();
  return (
    <View style={styles.grid}>
      {categories.map(({ id, name, icon }) => {
        const selected = selectedIds?.includes(id);
        const tone = selected ? 'onInk' : 'ink';
        return (
          <Touchable
            key={id}
            role={selectedIds ? 'checkbox' : 'button'}
            aria-label={name}
            aria-checked={selected}
            style={[styles.tile, largeText && styles.wide, selected && styles.selected]}
            onPress={() => onPress(id)}
          >
            <Icon name={icon} size={22} tone={tone} />
            <Text variant="strongLabel" tone={tone} style={styles.name}>
              {name}
            </Text>
          </Touchable>
        );
      })}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  grid: { flexDirection: 'row', flexWrap: 'wrap', gap: space.md },
  tile: {
    flexBasis: '45%',
    flexGrow: 1,
    minHeight: 64,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    padding: space.md,
    borderWidth: 1,
    borderColor: colours.border,
    borderRadius: corners.card,
    backgroundColor: colours.surface,
  },
  wide: { flexBasis: '100%' },
  selected: { borderColor: colours.ink, backgroundColor: colours.ink },
  name: { flex: 1 },
}));
