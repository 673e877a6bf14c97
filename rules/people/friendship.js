/**
 * How a member is related to the other person of a friendship: "friends", "asked" (by the member),
 * "invited" (by the other), "turnedDown" (which is final for the member) or "none" (free to ask).
 */
export function relationOf(friendship, memberId) {
  if (!friendship) return 'none';
  if (friendship.state === 'accepted') return 'friends';
  const sent = friendship.fromId === memberId;
  if (friendship.state === 'pending') return sent ? 'asked' : 'invited';
  return sent ? 'turnedDown' : 'none';
}

/** What stands between a member and the challenge of an invite, as `{ message, detail }`. Null if nothing does. */
export function obstacleTo({ readable, inviter, owner, ownerFriendship }, memberId) {
  if (readable) return null;
  if (!owner) return { message: `The challenge from ${inviter.displayName} is no longer shared` };
  const name = owner.displayName;
  const relation = relationOf(ownerFriendship, memberId);
  if (relation === 'turnedDown') return { message: `${name} declined your request` };
  if (relation === 'asked') {
    return {
      message: `Waiting for ${name}`,
      detail: 'Once they accept, you can start the challenge from Home.',
    };
  }
  return {
    message: `Add ${name} as a friend`,
    detail: 'The challenge is theirs, and only their friends can see it.',
  };
}
