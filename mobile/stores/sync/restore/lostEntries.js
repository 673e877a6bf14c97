import { ENTRY_FIELDS } from '@tracker/rules/tracking/entries';
import { areSame, byStamp, isNewer, isNotOlder, pick } from '../../sync/newerValues.js';

/** The `{ kind, at, body }` of each write that an entry has had and `theirs` has not. That is null if deleted. */
export function lostEntryWrites(mine, theirs) {
  const body = { ...pick(mine, ['challengeId', 'itemId', 'run', 'earlier', ...ENTRY_FIELDS]), asItWas: true };
  const write = (at, fields) => ({ kind: 'entry', at, body: { ...body, ...fields } });
  const { restored } = mine.stamps;
  const createdAt = Date.parse(mine.createdAt);
  // The server knows whether the deletion or its undoing came last.
  if (theirs === null) return restored ? [write(restored, { restore: true })] : [];

  const wasMadeAgain = theirs && restored && theirs.createdAt < mine.createdAt;
  const held = wasMadeAgain ? undefined : theirs;
  const isLost = (name) => {
    const [at, theirAt] = [mine.stamps[name], held ? held.stamps[name] : createdAt];
    return isNewer(at, theirAt) || (held && isNotOlder(at, theirAt) && !areSame(mine[name], held[name]));
  };
  const edits = byStamp(ENTRY_FIELDS.filter(isLost).map((name) => ({ name, at: mine.stamps[name] })));
  return [
    ...(wasMadeAgain ? [{ kind: 'deleteEntry', at: createdAt }] : []),
    ...(held ? [] : [write(createdAt, restored && { restore: true })]),
    ...edits.map(([at, group]) => write(at, { changed: group.map(({ name }) => name) })),
    ...(isNewer(restored, held ? held.stamps.restored : createdAt)
      ? [write(restored, { restore: true })]
      : []),
  ];
}
