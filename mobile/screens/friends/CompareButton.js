import { useNavigation } from '@react-navigation/native';
import { Button } from '#/components/Button';
import { useFriendsOn } from '#/stores/friends/friends';

/** Appears once a friend is known to share the challenge. The checklist never waits for that. */
export function CompareButton({ challengeId }) {
  const navigation = useNavigation();
  const { friends } = useFriendsOn(challengeId);
  if (friends.length === 0) return null;
  const compare = () => navigation.navigate('Compare', { challengeId });
  return <Button compact kind="soft" label="Compare" onPress={compare} />;
}
