import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import fc from 'fast-check';
import { BRITISH } from '../amounts.js';
import { describeEdit, newChallenge } from '../challenge/challenge.js';
import { readChecklist } from './paste/readPaste.js';
import { draftFromStored, draftToCopy, draftToEdit, newDraft } from './draft.js';
import { addToDraft, undoInDraft } from './draftAdditions.js';
import { bodyOfDraft, findFaults, partsFor, splitDraft } from './draftBody.js';
import { moveSection } from './draftSections.js';

const GERMAN = { decimal: ',', group: '.' };

const newRow = (text = '', options = {}) => ({ key: randomUUID(), text, ...options });

/** "#Name" is a heading. */
const rowsOf = (...texts) => texts.map((text) => newRow(text.replace('#', ''), { heading: text[0] === '#' }));
const textsOf = (rows) => rows.map(({ heading, text }) => (heading ? `#${text}` : text));

const draftOf = (rows, fields) => ({
  ...newDraft({ categoryId: 'reading', title: 'Mine' }),
  rows,
  ...fields,
});
const itemsOf = (draft) =>
  bodyOfDraft(draft, undefined, randomUUID, BRITISH).items.map(({ id, ...item }) => item);

const challengeOf = (items) =>
  newChallenge(
    {
      id: 'c',
      title: 'Mine',
      categoryId: 'reading',
      keywords: ['hidden'],
      items: items.map((item) => ({ id: randomUUID(), ...item })),
    },
    { ownerId: 'owner', at: 1 },
  );

test('any challenge opened and saved in any region is unchanged, and its copy has the same items', () => {
  const options = fc.oneof(
    fc.constantFrom({}, { days: 75 }, { days: 1000 }),
    fc.constantFrom(
      { kind: 'dailyAmount', days: 75, target: 1000 },
      { kind: 'dailyAmount', days: 30, target: 90, step: 2.5, unit: 'seconds' },
      { kind: 'dailyLimit', days: 75, target: 0, unit: '£' },
      { kind: 'limit', target: 100, unit: '£' },
      { kind: 'reading', from: 82.5, target: 0, unit: 'kg' },
      { kind: 'reading', from: 0, target: 1225, text: 'Mine' },
    ),
    fc.record({
      target: fc.integer({ min: 1, max: 3e6 }).map((each) => each / 1000),
      unit: fc.constantFrom('', '£', 'km'),
    }),
  );
  const item = fc
    .tuple(options, fc.constantFrom(null, 'A', 'B'))
    .map(([each, section]) => ({ text: 'x', section, ...each }));
  fc.assert(
    fc.property(fc.array(item, { minLength: 1 }), fc.constantFrom(BRITISH, GERMAN), (items, region) => {
      const challenge = challengeOf(items);
      const edit = describeEdit(
        challenge,
        bodyOfDraft(draftToEdit(challenge, region), challenge, randomUUID, region),
      );
      assert.deepEqual([edit.changed, edit.changedItemIds, edit.removedItemIds], [[], [], []]);
      const copy = bodyOfDraft(draftToCopy(challenge, region), undefined, randomUUID, region);
      assert.deepEqual(copy.keywords, []);
      assert.deepEqual(
        copy.items.map(({ id, ...rest }) => rest),
        challenge.items.map(({ id, order, ...rest }) => rest),
      );
    }),
    { seed: 15 },
  );
});

test('daily rows share one number unless they have their own, and an unnamed amount takes the title', () => {
  const rows = [
    newRow('Read', { kind: 'daily', target: 'unused' }),
    newRow('Walk', { kind: 'daily', days: '٣٠' }),
    newRow('', { kind: 'amount', target: '£1,378' }),
    newRow('', { kind: 'daily' }),
  ];
  assert.deepEqual(itemsOf(draftOf(rows, { days: ' 75 days' })), [
    { text: 'Read', kind: 'daily', days: 75 },
    { text: 'Walk', kind: 'daily', days: 30 },
    { text: 'Mine', kind: 'amount', target: 1378, unit: '£' },
  ]);
});

test('an unnamed total follows a new title, and a daily amount that was left blank is a daily task', () => {
  const challenge = challengeOf([
    { text: 'Mine', target: 5 },
    { text: 'Other', target: 5 },
  ]);
  const { items } = bodyOfDraft(
    { ...draftToEdit(challenge, BRITISH), title: 'New' },
    challenge,
    randomUUID,
    BRITISH,
  );
  assert.deepEqual(
    items.map(({ id, text }) => [id, text]),
    [
      [challenge.items[0].id, 'New'],
      [challenge.items[1].id, 'Other'],
    ],
  );
  assert.deepEqual(itemsOf(draftOf([newRow('Read', { kind: 'dailyAmount', days: '9' })])), [
    { text: 'Read', kind: 'daily', days: 9 },
  ]);
});

test('a copy is as strict and dated as its original, and so is a draft stored without those fields', () => {
  const challenge = { ...challengeOf([{ text: 'a' }]), strict: true, dated: true, finishBy: '2027-10-31' };
  const copy = bodyOfDraft(draftToCopy(challenge, BRITISH), undefined, randomUUID, BRITISH);
  assert.deepEqual([copy.strict, copy.dated, copy.finishBy], [true, true, null]);
  const { strict, dated, ...stored } = draftToEdit(challenge, BRITISH);
  assert.deepEqual(draftFromStored(stored), { ...stored, strict, dated });
  assert.equal(draftFromStored({ title: 'Old', rows: [] }).dated, false);
});

test('bad numbers of every kind are named, and so is the missing number of a lone total', () => {
  const faultsOf = (row) => findFaults(draftOf([{ key: 'a', text: '', days: '9', ...row }]), BRITISH);
  assert.deepEqual(faultsOf({ kind: 'reading', from: '80', target: '80' }), {
    'a#target': 'The goal must differ from the start.',
  });
  assert.deepEqual(faultsOf({ kind: 'dailyAmount', target: '5', step: '0' }), {
    'a#step': 'The step must be more than 0.',
  });
  assert.deepEqual(faultsOf({ kind: 'dailyLimit', target: '0' }), {});
  assert.deepEqual(faultsOf({ kind: 'limit', target: '0' }), {
    'a#target': 'The limit must be more than 0.',
  });
  assert.deepEqual(faultsOf({ kind: 'limit' }), {
    'a#target': 'The limit must be a number, such as 5 or 5.3.',
  });
});

test('each fault is named by its input', () => {
  const rows = [
    { key: 'a', text: 'Read', kind: 'daily' },
    { key: 'b', text: 'Walk', kind: 'daily', days: '1.5' },
    { key: 'c', text: '', kind: 'amount', target: '0', unit: 'u'.repeat(21) },
    { key: 'd', text: 'Empty', heading: true },
    { key: 'e', text: '' },
  ];
  assert.deepEqual(findFaults(draftOf(rows, { days: '1001' }), BRITISH), {
    '#days': 'Days must be a whole number from 2 to 1000.',
    'b#days': 'Days must be a whole number from 2 to 1000.',
    'c#target': 'The target must be more than 0.',
    'c#unit': 'A unit can have at most 20 characters.',
    d: 'Add an item to this section, or remove it.',
  });
});

test('a section moves with its items, and never takes in those above the first', () => {
  const rows = rowsOf('loose', '#A', 'a', 'aa', '#B', 'b', '#C', 'c', '');
  const after = (from, to) => textsOf(moveSection(rows, from, to)).join(' ');
  assert.equal(after(1, 2), 'loose #B b #A a aa #C c ');
  assert.equal(after(4, 3), 'loose #B b #A a aa #C c ');
  assert.equal(after(1, 7), 'loose #B b #C c #A a aa ');
  assert.equal(after(6, 0), 'loose #C c #A a aa #B b ');
  assert.equal(moveSection(rows, 1, 0), rows);
  assert.equal(moveSection(rows, 6, 7), rows);
});

test('pasted headings become sections, which the rows below stay out of', () => {
  const draft = draftOf(rowsOf('#Mine', 'first', 'last', ''));
  const list = readChecklist('## Alaska\n- [x] Denali\n## Utah\n- [ ] Zion');
  const { fields, addition } = addToDraft(draft, list, { key: draft.rows[1].key }, newRow);
  assert.equal(textsOf(fields.rows).join(' '), '#Mine first #Alaska Denali #Utah Zion #Mine last ');
  assert.deepEqual(textsOf(fields.rows.filter(({ ticked }) => ticked)), ['Denali']);
  assert.deepEqual(fields.leftOut, []);
  assert.deepEqual(undoInDraft({ ...draft, ...fields }, addition).rows, draft.rows);
});

test('a split keeps every item and its section, in as few challenges as will hold them', () => {
  const sizes = fc.array(fc.integer({ min: 1, max: 330 }), { minLength: 1, maxLength: 6 });
  fc.assert(
    fc.property(sizes, fc.boolean(), (counts, headed) => {
      const texts = counts.flatMap((count, part) => [
        ...(part > 0 || headed ? [`#Part ${part}`] : []),
        ...Array.from({ length: count }, (_, index) => `Hill ${index}`),
      ]);
      const draft = draftOf(rowsOf(...texts, ''));
      const parts = splitDraft(draft).map(itemsOf);
      assert.deepEqual(parts.flat(), itemsOf(draft));
      assert.equal(parts.length, partsFor(parts.flat().length));
      assert.ok(parts.every(({ length }) => length > 0 && length <= 200));
    }),
    { seed: 15, numRuns: 40 },
  );
});

test('a split falls between sections where it can, and numbers the titles', () => {
  const hills = (count) => Array(count).fill('Hill');
  const parts = splitDraft(draftOf(rowsOf('#North', ...hills(150), '#South', ...hills(132))));
  assert.deepEqual(
    parts.map((part) => [part.title, itemsOf(part).length]),
    [
      ['Mine (1 of 2)', 150],
      ['Mine (2 of 2)', 132],
    ],
  );
});
