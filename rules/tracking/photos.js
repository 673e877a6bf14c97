import { wins } from '../stamps.js';

/** The ids of the photos that ticks or entries name. */
export const photoIdsIn = (records) =>
  new Set(records.filter((record) => record?.photoId).map(({ photoId }) => photoId));

/** Every tick of a participation, those of its earlier runs too. Each write asks, and `flatMap` is far slower. */
export const everyTickOf = (participation) =>
  [].concat(...[participation, ...participation.runs].map(({ ticks = {} }) => Object.values(ticks)));

export const photoIdsOfTicks = (participation) => photoIdsIn(participation ? everyTickOf(participation) : []);

/** The ids of the photos that are named at any depth of a write, a form or a list of those. */
export function photoIdsWithin(value, found = new Set()) {
  if (typeof value !== 'object' || value === null) return found;
  if (typeof value.photoId === 'string') found.add(value.photoId);
  for (const part of Object.values(value)) photoIdsWithin(part, found);
  return found;
}

/** How many photos one request may ask after. */
export const PHOTO_IDS_AT_ONCE = 1000;

/**
 * Merges a write's `photoId` into `holder`, an entry or a tick. One that says which photo it had `seen` replaces that
 * one alone, and is stamped just after it. So it yields to any newer photo, in either order of arrival.
 */
export function mergePhoto(holder, stamps, { photoId, seen }, at) {
  const isConditional = seen?.photoId !== undefined;
  if (photoId === undefined || !(isConditional ? holder.photoId === seen.photoId : wins(at, stamps.photoId)))
    return;
  holder.photoId = photoId;
  stamps.photoId = isConditional ? (stamps.photoId ?? 0) + 1 : at;
}
