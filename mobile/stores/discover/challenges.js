import { useEffect } from 'react';
import { device, getRecords, useRecords } from '#/stores/device';
import { queryClient } from '#/stores/queries';
import { useChallenge } from '#/stores/selectors';
import { readPage, useRemote } from '#/stores/useRemote';

/** Takes a challenge out of the lists that lie beneath the screen which found it gone. */
function dropFromLists(challengeId) {
  const isIt = (row) => (row.challenge ?? row).id === challengeId;
  queryClient.setQueriesData(
    { predicate: ({ state }) => state.data.pages.some((page) => page.results?.some(isIt)) },
    (data) => ({
      ...data,
      pages: data.pages.map((page) => ({ ...page, results: page.results.filter((row) => !isIt(row)) })),
    }),
  );
}

const readIntoCache = ({ challengeId }) => device.fetchChallenge(challengeId).then(() => ({}));

/** The cached challenge at once, and the state of the read that freshens it. */
export function useFreshChallenge(challengeId) {
  const challenge = useChallenge(challengeId);
  const remote = useRemote({ challengeId }, { read: readIntoCache });
  const gone = !challenge && remote.status === 'done';
  useEffect(() => {
    if (gone) dropFromLists(challengeId);
  }, [gone, challengeId]);
  return { challenge, gone, remote };
}

/**
 * The device knows better than an answer what its member has made, edited and deleted, since those writes
 * may still be on their way. So their own challenges are shown as it has them, or not at all.
 */
export function useAsOnDevice() {
  const myId = useRecords((records) => records.profile.me?.id);
  const challenges = useRecords((records) => records.challenges);
  return (listed) => (listed.ownerId === myId ? challenges[listed.id] : listed);
}

async function readList(request, cursor, signal) {
  const page = await readPage(request, cursor, signal);
  const { challenges, profile } = getRecords();
  // One that was made on another device is a pull away.
  if (page.results.some(({ id, ownerId }) => ownerId === profile.me.id && !challenges[id]))
    await device.syncNow();
  return page;
}

/** The challenges that match `params`, or none yet for null. */
export function useChallengeList(params) {
  const asOnDevice = useAsOnDevice();
  const remote = useRemote(params && { url: '/challenges', params }, { read: readList });
  return { ...remote, results: remote.results.flatMap((listed) => asOnDevice(listed) ?? []) };
}
