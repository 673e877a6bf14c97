import { useSession } from '#/stores/device';
import { writeDirectly } from '#/stores/directWrites';
import { useToday } from '#/stores/today';
import { useRemote } from '#/stores/useRemote';
import { useNoteWeeksShown } from './weeksShown';

const change = (method, path, data) =>
  writeDirectly('friendship', { method, url: `/friendships${path}`, data });

export const askToBeFriends = ({ username }) => change('post', '', { username });

/** `state` is "accepted" or "declined". */
export const answerRequest = ({ id }, state) => change('put', `/${id}`, { state });

/** Cancels a request, or unfriends. */
export const endFriendship = ({ id }) => change('delete', `/${id}`);

/** `day` is the member's own, in which a second cheer changes nothing. */
export const cheer = ({ userId, challengeId }, day) =>
  writeDirectly('cheer', { method: 'post', url: '/cheers', data: { userId, challengeId, day } });

export const useFriendships = () => useRemote({ url: '/friendships' }, { whole: true, live: true });

/** The friends who have started a challenge, furthest first, with the state of the read. */
export function useFriendsOn(challengeId, options) {
  const myId = useSession((session) => session.accountId);
  const params = { day: useToday() };
  const remote = useRemote({ url: `/compare/${encodeURIComponent(challengeId)}`, params }, options);
  const friends = remote.results.filter(({ userId }) => userId !== myId);
  useNoteWeeksShown(challengeId, remote.data && friends);
  return { remote, friends };
}
