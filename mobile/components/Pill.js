import { View } from 'react-native';
import { themedStyles } from '#/styles/theme';
import { corners, sizes, space } from '#/styles/tokens';
import { Text } from './Text';
import { Touchable } from './Touchable';

/** One choice among several. Selected means filled. */
export function Pill({ label, selected, role = 'radio', ...rest }) {
  const styles = useStyles();
  return (
    <Touchable role={role} aria-label={label} aria-checked={selected} style={styles.target} {...rest}>
      <View style={[styles.pill, selected && styles.selected]}>
        <Text variant="strongLabel" tone={selected ? 'onInk' : 'ink'}>
          {label}
        </Text>
      </View>
    </Touchable>
  );
}

/** `options` are `{ value, label }`. */
export function PillChoice({ label, options, value, onChange }) {
  const styles = useStyles();
  return (
    <View role="radiogroup" aria-label={label} style={styles.group}>
      {options.map((option) => (
        <Pill
          key={option.label}
          label={option.label}
          selected={option.value === value}
          onPress={() => onChange(option.value)}
        />
      ))}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  group: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm },
  target: { minHeight: sizes.touch, maxWidth: '100%', justifyContent: 'center', paddingVertical: 2 },
  pill: {
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderWidth: 1,
    borderColor: colours.track,
    borderRadius: corners.round,
    backgroundColor: colours.surface,
  },
  selected: { borderColor: colours.ink, backgroundColor: colours.ink },
}));
