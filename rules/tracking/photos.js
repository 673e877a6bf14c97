/** The ids of the photos that ticks or entries name. */
export const photoIdsIn = (records) => new Set(records.flatMap((record) => record?.photoId ?? []));

/** Every tick of a participation, those of its earlier runs too. */
export const everyTickOf = (participation) =>
  [participation, ...participation.runs].flatMap(({ ticks = {} }) => Object.values(ticks));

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
