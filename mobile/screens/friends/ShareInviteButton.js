import { useState } from 'react';
import { ActionTile } from '#/components/ActionTile';
import { confirm } from '#/components/overlays/confirm';
import { attempt } from '#/stores/attempt';
import { changeOwnChallenge, suggestOwnDates } from '#/stores/friends/ownChallenges';
import { InviteSheet } from './InviteSheet';

export function ShareInviteButton({ challenge }) {
  const [inviting, setInviting] = useState(false);

  async function invite() {
    if (challenge.source === 'user' && challenge.visibility === 'private') {
      const agreed = await confirm({
        title: 'Make it visible to friends?',
        message: `Only you can see “${challenge.title}”. All your friends will be able to read and start it. Your notes stay private.`,
        action: 'Make visible',
      });
      if (!agreed) return;
      changeOwnChallenge(challenge, { visibility: 'friends' });
    }
    suggestOwnDates(challenge);
    setInviting(true);
  }

  return (
    <>
      <ActionTile icon="share" label="Share invite" onPress={() => attempt(invite)} />
      {inviting && <InviteSheet challenge={challenge} onClose={() => setInviting(false)} />}
    </>
  );
}
