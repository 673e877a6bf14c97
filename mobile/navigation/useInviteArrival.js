import { useEffect } from 'react';
import { releaseInvite, usePendingInvite } from '#/stores/friends/invites';

export function useInviteArrival(navigation) {
  const { code } = usePendingInvite();
  useEffect(() => {
    if (!code) return;
    navigation.navigate('Invite', { code });
    releaseInvite();
  }, [code, navigation]);
}
