import { StyleSheet, View } from 'react-native';
import { sizes, space } from '#/styles/tokens';
import { Icon } from './icons/Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

/** A row that leads somewhere. `trailing` controls sit beside it, not inside, and replace the chevron. */
export function ListRow({ icon, title, detail, tone, trailing, chevron = !trailing, onPress }) {
  const content = (
    <>
      {icon && <Icon name={icon} tone={tone} />}
      <View style={styles.words}>
        <Text variant="button" tone={tone}>
          {title}
        </Text>
        {detail ? (
          <Text variant="meta" tone="muted">
            {detail}
          </Text>
        ) : null}
      </View>
      {onPress && chevron && <Icon name="chevron-right" size={18} tone="hint" />}
    </>
  );
  return (
    <View style={styles.row}>
      {onPress ? (
        <Touchable style={styles.main} onPress={onPress}>
          {content}
        </Touchable>
      ) : (
        <View style={styles.main}>{content}</View>
      )}
      {trailing}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  main: {
    flex: 1,
    minHeight: sizes.action,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingVertical: space.xs,
  },
  words: { flex: 1 },
});
