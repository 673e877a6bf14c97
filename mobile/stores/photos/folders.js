import { everyTickOf, photoIdsIn } from '@tracker/rules/tracking/photos';
import { photoFolder } from '#/utils/platform/storage/photoFiles';

// Like the cache and the queue: `held` photos are on the server too, and go at a sign-out. An `unsent` one
// has a second copy until the server has it, which waits for its account's return.

export const heldFolder = (accountId) => photoFolder(`held-${accountId}`);

export const unsentFolder = (accountId) => photoFolder(`unsent-${accountId}`);

export const photoIdsOfWrites = (writes) =>
  photoIdsIn(
    writes.flatMap(({ body = {} }) => [body, ...everyTickOf({ ...body, runs: [body.earlierRun ?? {}] })]),
  );

export const photoIdsOfRecords = ({ participations, entries }) =>
  photoIdsIn([
    ...Object.values(participations).flatMap(everyTickOf),
    ...Object.values(entries).flatMap(Object.values),
  ]);
