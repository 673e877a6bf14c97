import { memo } from 'react';
import { View } from 'react-native';
import { Icon } from '#/components/icons/Icon';
import { themedStyles } from '#/styles/theme';
import { corners } from '#/styles/tokens';

/** An icon in a circle: `filled` for what is done, `outlined` for what can be pressed, and otherwise quiet. */
export const Disc = memo(function Disc({ icon, filled, outlined }) {
  const styles = useStyles();
  return (
    <View style={[styles.disc, filled && styles.filled, outlined && styles.outlined]}>
      <Icon name={icon} size={16} tone={filled ? 'onInk' : 'muted'} strokeWidth={filled ? 3 : 2.2} />
    </View>
  );
});

const useStyles = themedStyles((colours) => ({
  disc: {
    width: 30,
    height: 30,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: corners.round,
    backgroundColor: colours.inset,
  },
  filled: { backgroundColor: colours.ink },
  outlined: { borderWidth: 2, borderColor: colours.ink, backgroundColor: colours.page },
}));
