import { LIMITS } from '../limits.js';
import { RuleError } from '../RuleError.js';
import { dayOfStamp, laterIso, mergeFields, movedOn, toIso, wins } from '../stamps.js';
import {
  differingFields,
  goalOf,
  isSameItem,
  ITEM_FIELDS,
  mergeItemFields,
  storedItem,
  withEveryOption,
} from './items.js';
import { canBeJoint } from './joint.js';
import { datesOfSpan } from './span.js';

export const CHALLENGE_STATUSES = ['draft', 'published', 'archived'];

/** A member meets a draft only if they started it while it was published, and to them it is archived. */
export const isWithdrawn = ({ status }) => status === 'archived' || status === 'draft';

export const DATES_OUT_OF_ORDER = 'The finish-by date cannot be before the start.';

const DATES = ['startOn', 'finishBy'];

export const CHALLENGE_FIELDS = [
  'title',
  'description',
  'categoryId',
  'visibility',
  'keywords',
  'rhythm',
  ...DATES,
  'span',
  'strict',
  'dated',
  'joint',
];

/** What an export says of each challenge that a record is about: enough to make it again. */
export const CHALLENGE_TEXT = ['title', 'description', 'categoryId', 'items', 'dated'];

export const textOfChallenge = (challenge) =>
  challenge ? Object.fromEntries(CHALLENGE_TEXT.map((field) => [field, challenge[field]])) : null;

/** The plan that a challenge's author suggests, with null for what they leave open. */
export const suggestionOf = ({ rhythm = null, startOn = null, finishBy = null, strict = false }) => ({
  rhythm,
  startOn,
  finishBy,
  strict,
});

/**
 * The plan that a first Start on `day` takes: the suggestion, less dates whose end has passed. The catalogue's
 * challenges serve every year, so they have a `span` in place of dates.
 */
export function planToStartWith(challenge, day) {
  const suggested = suggestionOf(challenge);
  if (suggested.finishBy >= day) return suggested;
  const plan = suggested.finishBy ? { ...suggested, startOn: null, finishBy: null } : suggested;
  if (!challenge.span) return plan;
  return { ...plan, ...datesOfSpan(challenge.span, plan.startOn > day ? plan.startOn : day) };
}

/** A member's challenge from the body of `POST /challenges`. */
export function newChallenge(write, { ownerId, at }) {
  return {
    id: write.id,
    source: 'user',
    ownerId,
    title: write.title,
    description: write.description ?? '',
    categoryId: write.categoryId,
    keywords: write.keywords ?? [],
    visibility: write.visibility ?? 'private',
    ...suggestionOf(write),
    dated: write.dated ?? false,
    ...(write.joint && canBeJoint(write.items) && { joint: true }),
    ...(write.span && { span: write.span }),
    status: 'published',
    popularity: 0,
    ...listOf(write.items),
    // Named apart from a write's `removedItemIds`, so that a record sent back with fewer items loses them.
    formerItemIds: (write.removedItemIds ?? []).filter((id) => !idsOf(write.items).has(id)),
    createdAt: toIso(at),
    updatedAt: toIso(at),
    // `texts` and `added` hold only the items changed or added since `list` last set them all.
    // `fields` holds a stamp for each field of an item that an edit has named.
    stamps: {
      ...Object.fromEntries(CHALLENGE_FIELDS.map((field) => [field, at])),
      list: at,
      order: at,
      texts: {},
      added: {},
      fields: {},
    },
  };
}

/**
 * Applies the body of `PUT /challenges/:id`, made at `at`. With `removedItemIds` the items merge one by
 * one, and `changed`, `changedItemIds` and `changedItemFields` say what the editor touched. Without it the list is
 * one field.
 */
export function applyChallengeWrite(current, write, at) {
  const next = mergeFields(current, write, CHALLENGE_FIELDS, at);
  checkDates(next);
  next.stamps.texts = { ...current.stamps.texts };
  next.stamps.added = { ...current.stamps.added };
  next.stamps.fields = { ...current.stamps.fields };

  const items = write.removedItemIds ? mergeItems(next, write, at) : replaceItems(next, write, at);
  checkItemCount(items.length);
  // Members agreed to share one amount, so what they log for anything else must never be added up.
  if (next.joint && !canBeJoint(items)) {
    next.joint = false;
    next.stamps.joint = movedOn(next.stamps.joint, at);
  }
  // Progress is judged by the new items from this day on.
  if (items !== current.items) next.stamps.editedOn = write.editedOn ?? dayOfStamp(at);

  const before = idsOf(current.items);
  const after = idsOf(items);
  for (const id of after) if (!before.has(id)) next.stamps.added[id] = at;
  // One that came and went unknown to this server, as before a restore, may have notes and entries too.
  const known = new Set([...after, ...current.formerItemIds]);
  const gone = [...new Set([...before, ...(write.removedItemIds ?? [])])].filter((id) => !known.has(id));
  for (const id of gone) {
    delete next.stamps.texts[id];
    delete next.stamps.added[id];
    delete next.stamps.fields[id];
  }
  next.formerItemIds = [...current.formerItemIds.filter((id) => !after.has(id)), ...gone];
  delete next.goal;
  Object.assign(next, listOf(items));
  next.updatedAt = laterIso(current.updatedAt, at);
  return next;
}

/** The write that turns `seen`, the challenge as its editor opened it, into `edited`. */
export function describeEdit(seen, edited) {
  const seenItems = byId(seen.items);
  const isChanged = (item) => !seenItems.has(item.id) || !isSameItem(item, seenItems.get(item.id));
  const keptIds = idsOf(edited.items);
  const differs = (field) =>
    edited[field] !== undefined &&
    JSON.stringify(edited[field] || null) !== JSON.stringify(seen[field] || null);
  // The dates change together, so that edits on two devices cannot put them out of order.
  const changes = (field) => (DATES.includes(field) ? DATES.some(differs) : differs(field));
  const orderBefore = [...seenItems.keys()].filter((id) => keptIds.has(id));
  const orderAfter = [...keptIds].filter((id) => seenItems.has(id));
  const reordered = orderBefore.some((id, index) => id !== orderAfter[index]);
  const changedItems = edited.items.filter(isChanged);
  return {
    ...edited,
    items: edited.items.map((item) => (isChanged(item) ? withEveryOption(item) : item)),
    changed: [...CHALLENGE_FIELDS.filter(changes), ...(reordered ? ['order'] : [])],
    changedItemIds: changedItems.map(({ id }) => id),
    changedItemFields: Object.fromEntries(
      changedItems
        .filter(({ id }) => seenItems.has(id))
        .map((item) => [item.id, differingFields(item, seenItems.get(item.id))]),
    ),
    removedItemIds: [...seenItems.keys()].filter((id) => !keptIds.has(id)),
  };
}

function replaceItems({ items, stamps }, write, at) {
  const ofItems = [stamps.texts, ...Object.values(stamps.fields)].flatMap(Object.values);
  if (!wins(at, Math.max(stamps.list, stamps.order, ...ofItems))) return items;
  Object.assign(stamps, { list: at, order: at, texts: {}, fields: {} });
  return write.items;
}

function mergeItems({ items, formerItemIds, stamps }, write, at) {
  const removed = new Set([...formerItemIds, ...write.removedItemIds]);
  const stored = items.filter(({ id }) => !removed.has(id));
  const sent = write.items.filter(({ id }) => !removed.has(id));
  const touched = new Set(write.changedItemIds ?? idsOf(sent));

  const merged = byId(stored);
  for (const item of sent) {
    const { id } = item;
    if (merged.has(id) && !touched.has(id)) continue;
    const named = write.changedItemFields?.[id];
    merged.set(id, editedItem(merged.get(id), item, { named, stamps, at }));
  }

  const reorders = (write.changed?.includes('order') ?? true) && wins(at, stamps.order);
  if (reorders) stamps.order = at;
  const order = reorders ? weave(sent, stored) : weave(stored, sent);
  return order.map((id) => merged.get(id));
}

/** When an item, or its field `name`, was last set. */
export const stampOfItem = ({ list, texts, fields }, id, name) =>
  Math.max(texts[id] ?? list, fields?.[id]?.[name] ?? -Infinity);

function editedItem(stored, written, { named, stamps, at }) {
  const { id } = written;
  if (!stored) {
    stamps.texts[id] = at;
    return written;
  }
  const isLater = (name) => wins(at, stampOfItem(stamps, id, name));
  const { item, taken } = mergeItemFields(stored, written, named ?? ITEM_FIELDS, isLater);
  if (named)
    stamps.fields[id] = { ...stamps.fields[id], ...Object.fromEntries(taken.map((name) => [name, at])) };
  else stamps.texts[id] = Math.max(at, stampOfItem(stamps, id));
  return item;
}

/** The ids of `leading` in order, with each id that only `other` has placed after its neighbour there. */
function weave(leading, other) {
  const order = leading.map(({ id }) => id);
  let position = 0;
  for (const { id } of other) {
    const found = order.indexOf(id);
    if (found === -1) order.splice(position, 0, id);
    position = (found === -1 ? position : found) + 1;
  }
  return order;
}

function checkDates({ startOn, finishBy }) {
  if (startOn && finishBy && finishBy < startOn)
    throw new RuleError('invalid', DATES_OUT_OF_ORDER, 'finishBy');
}

function checkItemCount(count) {
  const cause = 'Together with changes from another device, this edit would leave';
  if (count === 0) throw new RuleError('no_items', `${cause} no items.`, 'items');
  if (count > LIMITS.items) {
    throw new RuleError('too_many_items', `${cause} more than ${LIMITS.items} items.`, 'items');
  }
}

const idsOf = (items) => new Set(items.map(({ id }) => id));

const byId = (items) => new Map(items.map((item) => [item.id, item]));

/** The items as they are stored, with what a list of challenges says of them. */
function listOf(written) {
  const items = written.map((item, order) => ({ ...storedItem(item), order }));
  const goal = goalOf(items);
  return { items, itemCount: items.length, ...(goal && { goal }) };
}
