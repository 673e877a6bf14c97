import * as v from 'valibot';
import { CHALLENGE_FIELDS, CHALLENGE_STATUSES } from '../challenge/challenge.js';
import { isImplied, KIND_NAMES, kindNamed, KINDS, NUMBER_FIELDS } from '../challenge/kinds.js';
import { LIMITS } from '../limits.js';
import { dayCount, flag, list, object, oneOf, reference, text, uuid, writeBody } from './fields.js';
import { datesInOrder, suggestionEntries } from './plan.js';

/** For forms too. Null clears one. */
export const itemOptionEntries = {
  unit: v.nullish(text('A unit', LIMITS.unit)),
  section: v.nullish(text('A section', LIMITS.section)),
};

export const itemText = text('An item', LIMITS.itemText, { required: 'An item cannot be blank.' });

/** Null clears a number, and with it a kind that follows from that number. */
function itemOfKind(kind) {
  const numberOf = (name) => {
    const schema = kind.numbers[name]?.schema();
    if (!schema)
      return isImplied(kind) ? ANY_NUMBER[name] : v.nullish(v.never(`${name} is not for this kind of item.`));
    return isImplied(kind) ? v.nullable(schema) : schema;
  };
  return v.pipe(
    object({
      id: uuid('An item id'),
      text: itemText,
      kind: v.nullish(oneOf('kind', KIND_NAMES)),
      ...Object.fromEntries(NUMBER_FIELDS.map((name) => [name, numberOf(name)])),
      ...itemOptionEntries,
    }),
    v.forward(
      v.check(
        (sent) => !isImplied(kind) || !(sent.days && sent.target),
        'An item can have days or a target, not both.',
      ),
      ['target'],
    ),
  );
}

const ANY_NUMBER = Object.fromEntries(
  NUMBER_FIELDS.map((name) => [
    name,
    v.nullish(KINDS.find(({ numbers }) => numbers[name]).numbers[name].schema()),
  ]),
);

const ITEMS = new Map(KINDS.map((kind) => [kind, itemOfKind(kind)]));

const item = v.lazy((input) => ITEMS.get(kindNamed(input?.kind)));

const itemIds = (label) =>
  v.optional(list(label, reference('That is not an item id.'), { max: LIMITS.items }));

const entries = {
  id: v.optional(uuid('id')),
  title: text('Title', LIMITS.title, { required: 'Give the challenge a title.' }),
  description: v.optional(text('Description', LIMITS.description, { multiline: true })),
  categoryId: reference('Choose a category.'),
  visibility: v.optional(oneOf('visibility', ['private', 'friends'])),
  keywords: v.optional(
    list('Keywords', text('A keyword', LIMITS.keyword, { required: 'A keyword cannot be blank.' }), {
      max: LIMITS.keywords,
    }),
  ),
  ...suggestionEntries,
  items: v.pipe(
    list('Items', item, {
      max: LIMITS.items,
      tooMany: `A challenge can have at most ${LIMITS.items} items.`,
    }),
    v.minLength(1, 'Add at least one item.'),
    v.check(
      (items) => new Set(items.map(({ id }) => id)).size === items.length,
      'Two items have the same id.',
    ),
  ),
  removedItemIds: itemIds('removedItemIds'),
  changedItemIds: itemIds('changedItemIds'),
  changed: v.optional(list('changed', oneOf('changed', [...CHALLENGE_FIELDS, 'order']), { max: 20 })),
};

export const challengeSchema = v.pipe(writeBody(entries), datesInOrder);

const MONTHS = Array.from({ length: 12 }, (_, index) => index + 1);

export const spanSchema = v.nullish(object({ days: dayCount(), month: v.optional(oneOf('month', MONTHS)) }));

/** Curators and the catalogue's files write the same shape, with a status and a span. */
export const catalogueChallengeSchema = v.pipe(
  writeBody({ ...entries, status: v.optional(oneOf('status', CHALLENGE_STATUSES)), span: spanSchema }),
  datesInOrder,
);

export const saveSchema = writeBody({
  challengeId: reference('Choose a challenge.'),
  saved: flag('saved'),
});
