// An invite to a challenge stays on this device's Home, as last read, until it is started or dismissed.
import { useEffect } from 'react';
import { getKept, keep, useKept, useSession } from '#/stores/device';
import { useParticipation } from '#/stores/selectors';
import { useRemote } from '#/stores/useRemote';

const HELD = 'heldInvites';

/** By code. Undefined when there are none. */
export const useHeldInvites = () => useKept(HELD);

function setHeld(code, invite) {
  const { [code]: before, ...others } = getKept(HELD) ?? {};
  if (JSON.stringify(before) === JSON.stringify(invite)) return;
  const held = invite ? { ...getKept(HELD), [code]: invite } : others;
  keep(HELD, Object.keys(held).length > 0 ? held : null);
}

export const dismissInvite = (code) => setHeld(code, undefined);

/** Reads an invite, and holds it for as long as it leads to a challenge that the member has not started. */
export function useInvite(code) {
  const myId = useSession((session) => session.accountId);
  const remote = useRemote({ url: `/invites/${encodeURIComponent(code)}` }, { live: true });
  const { data: invite, gone } = remote;
  const started = Boolean(useParticipation(invite?.challengeId));
  useEffect(() => {
    if (invite?.challengeId && invite.inviter.id !== myId && !started) setHeld(code, invite);
    else if (invite || gone) dismissInvite(code);
  }, [code, invite, gone, started, myId]);
  return remote;
}
