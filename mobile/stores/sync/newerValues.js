// For comparing this device's copy of a record, `mine`, with the server's, `theirs`, which may be missing.

export const isNewer = (stamp, theirStamp) => typeof stamp === 'number' && stamp > (theirStamp ?? -Infinity);

/** Each as `{ name, at }`. */
export const newerFields = (mine, theirs, names) =>
  names
    .filter((name) => isNewer(mine.stamps[name], theirs?.stamps[name]))
    .map((name) => ({ name, at: mine.stamps[name] }));

/** Values with one stamp came from one write. Gives `[at, values]` pairs, oldest first. */
export function byStamp(values) {
  const groups = new Map();
  for (const value of values) groups.set(value.at, [...(groups.get(value.at) ?? []), value]);
  return [...groups].sort(([a], [b]) => a - b);
}

export const pick = (record, names) => Object.fromEntries(names.map((name) => [name, record[name]]));

export const areSame = (a, b) => JSON.stringify(a ?? null) === JSON.stringify(b ?? null);

/** Equal stamps can hide a change that a rule made, or a write that arrived late. */
export const isNotOlder = (stamp, theirStamp) =>
  typeof stamp === 'number' && stamp >= (theirStamp ?? -Infinity);

export const timeOf = (record) => (record ? Date.parse(record.updatedAt) : -Infinity);
