import { useNavigation } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import { Button } from '#/components/Button';
import { useFriendsOn } from '#/stores/friends/friends';

/** A launch's first read also loads the query library, which must not hold up the opening checklist. */
const OPENING_MS = 400;

/** Appears once a friend is known to share the challenge. The checklist never waits for that. */
export function CompareButton({ challengeId }) {
  const [opened, setOpened] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setOpened(true), OPENING_MS);
    return () => clearTimeout(timer);
  }, []);
  return opened ? <IfFriendsShareIt challengeId={challengeId} /> : null;
}

function IfFriendsShareIt({ challengeId }) {
  const navigation = useNavigation();
  const { friends } = useFriendsOn(challengeId);
  if (friends.length === 0) return null;
  const compare = () => navigation.navigate('Compare', { challengeId });
  return <Button compact kind="soft" label="Compare" onPress={compare} />;
}
