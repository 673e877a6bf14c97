import { IconButton } from '#/components/IconButton';
import { themedStyles } from '#/styles/theme';
import { corners } from '#/styles/tokens';

export function FloatingAdd({ label, onPress }) {
  const styles = useStyles();
  return <IconButton icon="plus" label={label} size={26} tone="onInk" style={styles.add} onPress={onPress} />;
}

const useStyles = themedStyles((colours) => ({
  add: {
    width: 56,
    height: 56,
    // The edge parts it from the black button of a card that scrolls beneath.
    borderWidth: 2,
    borderColor: colours.page,
    borderRadius: corners.card + 2,
    backgroundColor: colours.ink,
  },
}));
