import * as v from 'valibot';
import { CHALLENGE_FIELDS, CHALLENGE_STATUSES } from '../challenge/challenge.js';
import { ITEM_FIELDS } from '../challenge/items.js';
import { canBeJoint, NOT_FOR_JOINT } from '../challenge/joint.js';
import { isImplied, KIND_NAMES, kindNamed, kindOf, KINDS, NUMBER_FIELDS } from '../challenge/kinds.js';
import { LIMITS } from '../limits.js';
import {
  day,
  dayCount,
  flag,
  keyedBy,
  list,
  object,
  oneOf,
  reference,
  text,
  uuid,
  writeBody,
} from './fields.js';
import { datesInOrder, suggestionEntries } from './plan.js';

/** For forms too. Null clears one. */
export const itemOptionEntries = {
  unit: v.nullish(text('A unit', LIMITS.unit)),
  section: v.nullish(text('A section', LIMITS.section)),
};

export const itemText = text('An item', LIMITS.itemText, { required: 'An item cannot be blank.' });

const ITEM = {
  id: uuid('An item id'),
  text: itemText,
  kind: v.nullish(oneOf('kind', KIND_NAMES)),
  ...itemOptionEntries,
};

/** A kind that follows from its numbers may have any of theirs, and null clears one. Another has only its own. */
function itemOfKind(kind) {
  const known = Object.assign(
    {},
    ...KINDS.filter((each) => each === kind || (isImplied(kind) && isImplied(each))).map(
      ({ numbers }) => numbers,
    ),
  );
  const numberOf = (name) => {
    if (!known[name]) return v.nullish(v.never(`${name} is not for this kind of item.`));
    const schema = known[name].schema();
    if (known[name].optional || !kind.numbers[name]) return v.nullish(schema);
    return isImplied(kind) ? v.nullable(schema) : schema;
  };
  const faultOf = (sent) => kindOf(sent).fault?.(sent);
  return v.pipe(
    object({ ...ITEM, ...Object.fromEntries(NUMBER_FIELDS.map((name) => [name, numberOf(name)])) }),
    ...NUMBER_FIELDS.map((name) =>
      v.forward(
        v.check(
          (sent) => faultOf(sent)?.field !== name,
          ({ input }) => faultOf(input).message,
        ),
        [name],
      ),
    ),
  );
}

const ITEMS = new Map(KINDS.map((kind) => [kind, itemOfKind(kind)]));

const item = v.lazy((input) => ITEMS.get(kindNamed(input?.kind)));

const itemId = reference('That is not an item id.');

const itemIds = (label) => v.optional(list(label, itemId, { max: LIMITS.items }));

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
  dated: v.optional(flag('dated')),
  editedOn: v.optional(day('editedOn')),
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
  changedItemFields: v.optional(
    keyedBy(
      itemId,
      list('fields', oneOf('A field', ITEM_FIELDS), { max: 20 }),
      'changedItemFields',
      LIMITS.items,
    ),
  ),
  changed: v.optional(list('changed', oneOf('changed', [...CHALLENGE_FIELDS, 'order']), { max: 20 })),
};

const suitsJoint = v.forward(
  v.check(
    ({ joint, changed, items }) => !joint || changed?.includes('joint') === false || canBeJoint(items),
    NOT_FOR_JOINT,
  ),
  ['joint'],
);

export const challengeSchema = v.pipe(
  writeBody({ ...entries, joint: v.optional(flag('joint')) }),
  datesInOrder,
  suitsJoint,
);

const MONTHS = Array.from({ length: 12 }, (_, index) => index + 1);

export const spanSchema = v.nullish(
  object({
    days: dayCount(),
    month: v.optional(oneOf('month', MONTHS)),
    wholeMonth: v.optional(flag('wholeMonth')),
  }),
);

/** Curators and the catalogue's files write the same shape, with a status and a span. */
export const catalogueChallengeSchema = v.pipe(
  writeBody({ ...entries, status: v.optional(oneOf('status', CHALLENGE_STATUSES)), span: spanSchema }),
  datesInOrder,
);

export const saveSchema = writeBody({
  challengeId: reference('Choose a challenge.'),
  saved: flag('saved'),
});
