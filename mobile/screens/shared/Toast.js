import { useEffect } from 'react';
import { View } from 'react-native';
import { Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { themedStyles } from '#/styles/theme';
import { corners, sizes, space } from '#/styles/tokens';
import { announce } from '#/utils/announce';

export function Toast({ message, actionLabel, onAction }) {
  const styles = useStyles();
  useEffect(() => announce(message), [message]);
  return (
    <View role="status" style={styles.toast}>
      <View style={styles.words}>
        <Text variant="label" tone="onInk" numberOfLines={3}>
          {message}
        </Text>
      </View>
      {actionLabel && (
        <Touchable style={styles.action} onPress={onAction}>
          <Text variant="button" tone="onInk">
            {actionLabel}
          </Text>
        </Touchable>
      )}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  toast: {
    minHeight: sizes.action,
    flexDirection: 'row',
    alignItems: 'center',
    borderWidth: 1,
    borderColor: colours.page,
    borderRadius: corners.input,
    backgroundColor: colours.ink,
    boxShadow: '0 4px 16px rgba(0, 0, 0, 0.25)',
  },
  words: { flex: 1, paddingHorizontal: space.lg, paddingVertical: space.sm },
  action: { minHeight: sizes.touch, justifyContent: 'center', paddingHorizontal: space.lg },
}));
