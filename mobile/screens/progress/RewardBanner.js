import { View } from 'react-native';
import { Icon } from '#/components/icons/Icon';
import { Text } from '#/components/Text';
import { themedStyles } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';

export function RewardBanner({ reward, earned, label = earned ? 'You have earned' : 'Your reward' }) {
  const styles = useStyles();
  return (
    <View accessible style={styles.banner}>
      <Icon name="gift" size={24} tone="onInk" />
      <View style={styles.words}>
        <Text variant="meta" tone="onInkMuted">
          {label}
        </Text>
        <Text variant="heading" tone="onInk">
          {reward}
        </Text>
      </View>
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  banner: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
    borderRadius: corners.card,
    backgroundColor: colours.ink,
  },
  words: { flex: 1 },
}));
