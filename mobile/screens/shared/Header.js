import { View } from 'react-native';
import { Button } from '#/components/Button';
import { IconButton } from '#/components/IconButton';
import { Text } from '#/components/Text';
import { themedStyles } from '#/styles/theme';
import { sizes, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { Toast } from './Toast';

/** About the width of one character of a compact button's label, and of the padding around it. */
const CHARACTER_WIDTH = 7.2;
const BUTTON_PADDING = 34;

/** A second line of title needs the room that the sync line reaches up into. */
const TITLE_PADDING = 10;

/**
 * Back, a centred title and one action, `{ label, onPress, icon?, iconOnly? }`. The action is the compact
 * black button, or its icon alone when `iconOnly` asks for that or large text needs the room.
 * A tab, which has no Back, may `lead` with an IconButton's props.
 * A toast takes the title's place: the one part of a screen where it can cover no control.
 */
export function Header({ title, onBack, lead, action }) {
  const styles = useStyles();
  const largeText = useLargeText();
  const { icon, iconOnly, ...button } = action ?? {};
  const asIcon = iconOnly || (largeText && icon);
  // Balancing the button from its label, not from a measurement, centres the title on the first frame.
  const balance = action &&
    !asIcon &&
    !largeText && { width: button.label.length * CHARACTER_WIDTH + BUTTON_PADDING };
  return (
    <View style={styles.bar}>
      <View style={styles.lead}>
        <View style={[styles.side, styles.start, balance]}>
          {onBack && <IconButton icon="chevron-left" label="Back" size={26} onPress={onBack} />}
          {lead && <IconButton {...lead} />}
        </View>
        <View style={styles.title}>
          {title ? (
            <Text
              role="heading"
              aria-level={1}
              variant={largeText ? 'strongLabel' : 'title'}
              centred
              numberOfLines={2}
            >
              {title}
            </Text>
          ) : null}
        </View>
        <Toast place="toast" style={[styles.toast, (onBack || lead) && styles.afterBack]} />
      </View>
      <View style={styles.side}>
        {action && asIcon && <IconButton icon={icon} {...button} />}
        {action && !asIcon && <Button compact style={styles.button} {...button} />}
      </View>
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  bar: { zIndex: 1, flexDirection: 'row', alignItems: 'center', paddingHorizontal: space.xs },
  lead: { flex: 1, minHeight: 56, flexDirection: 'row', alignItems: 'center' },
  side: { minWidth: sizes.touch },
  start: { flexShrink: 1, maxWidth: '60%' },
  title: {
    flexGrow: 1,
    flexShrink: 1,
    flexBasis: 0,
    paddingHorizontal: space.xs,
    paddingVertical: TITLE_PADDING,
  },
  toast: {
    position: 'absolute',
    top: 5,
    bottom: TITLE_PADDING,
    left: space.lg - space.xs,
    right: space.sm,
    backgroundColor: colours.page,
  },
  afterBack: { left: sizes.touch + space.xs },
  button: { marginRight: space.lg - space.xs },
}));
