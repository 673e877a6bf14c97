import { useNavigation } from '@react-navigation/native';
import { hasEnded, isAbandoned, stateLabel } from '@tracker/rules/tracking/states';
import { StyleSheet } from 'react-native';
import { Button } from '#/components/Button';
import { Card } from '#/components/Card';
import { ListRow } from '#/components/ListRow';
import { useFriendsOn } from '#/stores/friends/friends';
import { space } from '#/styles/tokens';

const SHOWN = 5;

/** For Detail. Compare lists any who do not fit. */
export function FriendsDoingIt({ challengeId }) {
  const navigation = useNavigation();
  const friends = useFriendsOn(challengeId).friends.filter((friend) => !isAbandoned(friend));
  if (friends.length === 0) return null;
  const label = friends.length > SHOWN ? `Compare all ${friends.length}` : 'Compare';
  const compare = () => navigation.navigate('Compare', { challengeId });
  return (
    <Card
      title="Friends doing this"
      action={<Button compact kind="soft" label={label} onPress={compare} />}
      style={styles.card}
    >
      {friends.slice(0, SHOWN).map(({ userId, displayName, progress, state }) => (
        <ListRow
          key={userId}
          icon="user"
          title={displayName}
          detail={hasEnded({ state }) ? stateLabel({ state }) : `${progress}%`}
          onPress={() => navigation.navigate('FriendProfile', { userId })}
        />
      ))}
    </Card>
  );
}

const styles = StyleSheet.create({ card: { gap: 0, paddingVertical: space.sm } });
