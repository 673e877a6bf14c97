import { isTickedOn } from '@tracker/rules/tracking/progress';
import { memo } from 'react';
import { View } from 'react-native';
import { Icon } from '#/components/icons/Icon';
import { Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { useRecords } from '#/stores/device';
import { useToday } from '#/stores/today';
import { themedStyles } from '#/styles/theme';
import { sizes, space } from '#/styles/tokens';

/** A least height, as `rowHeight` gives. */
export const headingHeight = (textScale) => Math.max(sizes.touch, Math.ceil(21 * textScale) + 2 * space.sm);

/** "Alaska 2 of 8". With `onFold` it folds and unfolds its section. */
export const SectionHeading = memo(function SectionHeading({ challengeId, section, folded, height, onFold }) {
  const styles = useStyles();
  const today = useToday();
  const { name, items, key } = section;
  const done = useRecords(({ participations }) => {
    const participation = participations[challengeId];
    return participation ? items.filter(({ id }) => isTickedOn(participation, id, today)).length : 0;
  });
  const count = `${done} of ${items.length}`;
  return (
    <View role="heading" aria-level={2}>
      <Touchable
        aria-label={`${name} ${count}`}
        aria-expanded={!folded}
        disabled={!onFold}
        style={[styles.heading, { minHeight: height }]}
        onPress={() => onFold(key, !folded)}
      >
        <Text variant="button" style={styles.name}>
          {name}
        </Text>
        {done === items.length && <Icon name="check" size={16} strokeWidth={2.8} />}
        <Text variant="label" tone="muted">
          {count}
        </Text>
        {onFold && (
          <View style={!folded && styles.unfolded}>
            <Icon name="chevron-right" size={18} tone="muted" />
          </View>
        )}
      </Touchable>
    </View>
  );
});

const useStyles = themedStyles((colours) => ({
  heading: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: space.lg,
    paddingVertical: space.xs,
    borderBottomWidth: 1,
    borderBottomColor: colours.border,
    backgroundColor: colours.inset,
  },
  name: { flex: 1 },
  unfolded: { transform: [{ rotate: '90deg' }] },
}));
