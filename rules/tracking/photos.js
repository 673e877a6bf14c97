/** The ids of the photos that ticks or entries name. */
export const photoIdsIn = (records) => new Set(records.flatMap((record) => record?.photoId ?? []));

/** Every tick of a participation, those of its earlier runs too. */
export const everyTickOf = (participation) =>
  [participation, ...participation.runs].flatMap(({ ticks = {} }) => Object.values(ticks));

export const photoIdsOfTicks = (participation) => photoIdsIn(participation ? everyTickOf(participation) : []);

/** How many photos one request may ask after. */
export const PHOTO_IDS_AT_ONCE = 1000;
