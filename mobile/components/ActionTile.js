import { themedStyles } from '#/styles/theme';
import { corners, sizes, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { Icon } from './icons/Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

/** For a wrapping row, which tiles fill evenly: three to a line, or one when text is large. */
export function ActionTile({ icon, label, tone, onPress }) {
  const styles = useStyles();
  const largeText = useLargeText();
  return (
    <Touchable aria-label={label} style={[styles.tile, largeText && styles.wholeLine]} onPress={onPress}>
      <Icon name={icon} size={18} tone={tone} strokeWidth={2.2} />
      <Text variant="strongLabel" tone={tone} centred style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

const useStyles = themedStyles((colours) => ({
  tile: {
    flexBasis: '30%',
    flexGrow: 1,
    minHeight: sizes.touch,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 2,
    paddingVertical: space.sm,
    borderWidth: 1,
    borderColor: colours.track,
    borderRadius: corners.input,
    backgroundColor: colours.surface,
  },
  wholeLine: { flexBasis: '100%', flexDirection: 'row', gap: space.sm },
  label: { flexShrink: 1 },
}));
