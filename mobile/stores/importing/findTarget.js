import { actions, device, getKept, getRecords, keep } from '#/stores/device';
import { newId } from '#/utils/ids';

/** The ids that earlier imports gave to challenges, which find them again once they are renamed. */
const MADE_KEY = 'importedIds';

const textsOf = ({ items }) => items.map(({ text }) => text).join('\n');

/** The ids that `target` has for the file's items: the same where they are, or else by text. */
function matchItems(items, target) {
  const known = new Set(target.items.map(({ id }) => id));
  const free = target.items.filter(({ id }) => !items.some((item) => item.id === id));
  const take = ({ text }) => {
    const index = free.findIndex((item) => item.text === text);
    return index === -1 ? undefined : free.splice(index, 1)[0].id;
  };
  return new Map(items.map((item) => [item.id, known.has(item.id) ? item.id : take(item)]));
}

/** Whether the file's progress can join what the member has here. Earlier runs cannot go beneath other progress. */
function canJoin({ progress, runs }, target) {
  const mine = getRecords().participations[target.id];
  if (!progress || !mine || runs.length === 0) return true;
  return [mine, ...mine.runs].some(({ startedAt }) => startedAt === progress.startedAt);
}

function create({ challenge, isOwn }) {
  const { categories, profile } = getRecords();
  const { updatedAt, writeId, ...fields } = challenge;
  const id = newId();
  actions.createChallenge({
    ...fields,
    id,
    categoryId: categories[challenge.categoryId] ? challenge.categoryId : profile.me.interestIds[0],
    visibility: isOwn ? challenge.visibility : 'private',
    items: challenge.items.map((item) => ({ ...item, id: newId() })),
  });
  return getRecords().challenges[id];
}

/**
 * The challenge of this account that one in a file goes into, made if need be: `{ challengeId, itemIds, isNew }`.
 * `taken` holds the ids that others in the file have gone into. Null for one that has no text and is not here.
 */
export async function findTarget(found, taken) {
  const { id, isOwn, challenge } = found;
  if (!isOwn && !getRecords().challenges[id]) await device.fetchChallenge(id);
  const { challenges, participations, profile } = getRecords();
  // The member has it still, though it can no longer be read.
  if (participations[id]?.unavailable) return { isKept: true };
  const isCopy = (each) =>
    each.ownerId === profile.me.id && each.title === challenge?.title && textsOf(each) === textsOf(challenge);
  const candidates = [
    challenges[id],
    challenges[getKept(MADE_KEY)?.[id]],
    ...Object.values(challenges).filter(isCopy),
  ];
  const holdsAll = (each) => !challenge || [...matchItems(challenge.items, each).values()].every(Boolean);
  const existing = candidates.find(
    (each) => each && !taken.has(each.id) && canJoin(found, each) && (each.id === id || holdsAll(each)),
  );
  if (!existing && !challenge) return null;

  const target = existing ?? create(found);
  taken.add(target.id);
  if (!existing && id) await keep(MADE_KEY, { ...getKept(MADE_KEY), [id]: target.id });
  return { challengeId: target.id, itemIds: matchItems(challenge?.items ?? [], target), isNew: !existing };
}
