import { describeSize } from '@tracker/rules/views/measures';
import { isWithdrawn } from '@tracker/rules/challenge/challenge';
import { View } from 'react-native';
import { themedStyles } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';
import { regionNumbers } from '#/utils/regionNumbers';
import { ListRow } from './ListRow';

/** A challenge in a list: Saved, Search, a category, a friend's profile. */
export function ChallengeRow({ challenge, category, detail, trailing, onPress, children }) {
  const styles = useStyles();
  const facts = [
    isWithdrawn(challenge) && 'Archived',
    category?.name,
    describeSize(challenge, regionNumbers()),
    challenge.ownerName && `By ${challenge.ownerName}`,
  ]
    .filter(Boolean)
    .join(' · ');
  return (
    <View style={[styles.card, trailing && styles.withControl]}>
      <ListRow
        icon={category?.icon}
        title={challenge.title}
        detail={detail ?? facts}
        trailing={trailing}
        onPress={onPress}
      />
      {children && <View style={styles.below}>{children}</View>}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  card: {
    paddingHorizontal: space.lg,
    paddingVertical: space.xs,
    borderWidth: 1,
    borderColor: colours.border,
    borderRadius: corners.card,
    backgroundColor: colours.surface,
  },
  below: { alignItems: 'flex-start' },
  withControl: { paddingRight: space.xs },
}));
