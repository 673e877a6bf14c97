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
