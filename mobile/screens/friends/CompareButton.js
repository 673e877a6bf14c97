import { useNavigation } from '@react-navigation/native';
import { AfterFirstFrame } from '#/components/AfterFirstFrame';
import { Button } from '#/components/Button';
import { useFriendsOn } from '#/stores/friends/friends';
import { useChallenge } from '#/stores/selectors';

/** Appears once a friend is known to share the challenge. The checklist never waits for that. */
export function CompareButton({ challengeId }) {
  return (
    <AfterFirstFrame>
      <IfFriendsShareIt challengeId={challengeId} />
    </AfterFirstFrame>
  );
}

function IfFriendsShareIt({ challengeId }) {
  const navigation = useNavigation();
  const live = useChallenge(challengeId)?.visibility === 'friends';
  const { friends } = useFriendsOn(challengeId, { live });
  if (friends.length === 0) return null;
  const compare = () => navigation.navigate('Compare', { challengeId });
  return <Button compact kind="soft" label="Compare" onPress={compare} />;
}
