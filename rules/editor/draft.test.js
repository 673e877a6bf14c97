import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { applyChallengeWrite, describeEdit, newChallenge } from '../challenge/challenge.js';
import {
  checkPasteSize,
  draftFromStored,
  draftsDiffer,
  draftToCopy,
  draftToEdit,
  findInsertion,
  findOverrun,
  isOver,
  measureRows,
  moveRow,
  repeatItem,
} from './draft.js';
import { bodyOfDraft } from './draftBody.js';
import { challengeSchema } from '../schemas/challenge.js';
import { repeatSchema } from '../schemas/repeat.js';
import { validate } from '../schemas/validate.js';

const challenge = newChallenge(
  {
    id: randomUUID(),
    title: 'Letters',
    categoryId: 'reading',
    visibility: 'friends',
    items: ['a', 'b', 'c'].map((text) => ({ id: randomUUID(), text })),
  },
  { ownerId: 'owner', at: 1 },
);
const [a, b, c] = challenge.items;
const draft = draftToEdit(challenge);
const withRows = (rows) => ({ ...draft, rows });
const rowsOf = (texts) => texts.map((text, key) => ({ key, text }));
const overrunOf = (fields) => findOverrun({ ...draft, ...fields }, measureRows(fields.rows ?? draft.rows));

test('a blank row moved to the top is dropped, and the others keep their ids', () => {
  const moved = withRows(moveRow([...draft.rows, { key: 'new', text: ' \u200b' }], 3, 0));
  assert.equal(moved.rows[0].key, 'new');
  assert.equal(draftsDiffer(moved, draft), false);
  assert.deepEqual(
    bodyOfDraft(moved, challenge, randomUUID).items,
    [a, b, c].map(({ id, text }) => ({ id, text, kind: 'once' })),
  );
});

test('rewording, reordering and a new audience are each a change', () => {
  assert.ok(draftsDiffer(withRows(moveRow(draft.rows, 0, 1)), draft));
  assert.ok(draftsDiffer(withRows(draft.rows.with(0, { key: a.id, text: 'A' })), draft));
  assert.ok(draftsDiffer({ ...draft, visibility: 'private' }, draft));
});

test('a copy is private and shares no id with its source', () => {
  const body = bodyOfDraft(draftToCopy(challenge), undefined, randomUUID);
  assert.equal(body.visibility, 'private');
  assert.deepEqual(
    body.items.map(({ text }) => text),
    ['a', 'b', 'c'],
  );
  assert.ok([body, ...body.items].every(({ id }) => !JSON.stringify(challenge).includes(id)));
});

test('an edit of a challenge deleted meanwhile becomes a new one', () => {
  const body = bodyOfDraft(draft, undefined, randomUUID);
  assert.notEqual(body.id, challenge.id);
  assert.equal(validate(challengeSchema, body).value.items.length, 3);
});

test('an item removed elsewhere stays removed, unless it was reworded here', () => {
  const current = applyChallengeWrite(challenge, describeEdit(challenge, { items: [c] }), 2);
  const body = bodyOfDraft(
    withRows(draft.rows.with(1, { key: b.id, text: 'b, twice' })),
    current,
    randomUUID,
  );
  const saved = applyChallengeWrite(current, describeEdit(challenge, body), 3);
  assert.deepEqual(
    saved.items.map(({ text }) => text),
    ['b, twice', 'c'],
  );
});

test('Save waits just past each limit, and blank rows do not count', () => {
  const items = (count) => Array(count).fill('x');
  assert.equal(overrunOf({ rows: rowsOf(['', ...items(199), 'y'.repeat(200), '']) }), null);
  assert.deepEqual(overrunOf({ rows: rowsOf(['', ...items(202)]) }), {
    message: 'Remove 2 items to save.',
    index: 201,
    tooMany: 202,
  });
  assert.deepEqual(overrunOf({ rows: rowsOf(['x', 'y'.repeat(201)]) }), {
    message: 'Shorten item 2 to save.',
    index: 1,
  });
  assert.equal(overrunOf({ description: 'z'.repeat(2001) }).message, 'Shorten the description to save.');
});

test('the Editor and the schema agree on a title of joined emoji, flags and accents at the limit', () => {
  const atLimit = `${'👩‍👩‍👧🇬🇧e\u0301'.repeat(10)}`;
  for (const [title, fits] of [
    [` ${atLimit} `, true],
    [`${atLimit}!`, false],
  ]) {
    const { value } = validate(challengeSchema, bodyOfDraft({ ...draft, title }, challenge, randomUUID));
    assert.equal(overrunOf({ title }) === null, fits);
    assert.equal(value?.title, fits ? atLimit : undefined);
  }
});

test('a paste is measured in bytes', () => {
  const megabyte = 1024 * 1024;
  assert.doesNotThrow(() => checkPasteSize('a'.repeat(megabyte)));
  assert.throws(() => checkPasteSize('a'.repeat(megabyte + 1)), { code: 'paste_too_large' });
  assert.throws(() => checkPasteSize('山'.repeat(megabyte / 2)), { code: 'paste_too_large' });
});

test('inserted text is found wherever the caret was', () => {
  assert.deepEqual(findInsertion('', 'a\nb'), { text: 'a\nb', overwrites: false });
  assert.deepEqual(findInsertion('Run', 'Run- a\n- b'), { text: '- a\n- b', overwrites: false });
  assert.deepEqual(findInsertion('Run far', 'Run\n far'), { text: '\n', overwrites: false });
  assert.deepEqual(findInsertion('Run', 'Row\nRide'), { text: 'Row\nRide', overwrites: true });
});

test('a list pasted before words that begin as it does keeps its first line whole', () => {
  assert.equal(findInsertion('Day 3: c', 'Day 1: a\nDay 2: b\nDay 3: c').text, 'Day 1: a\nDay 2: b\n');
});

test('a list arrives whole over any selection, whether the new caret is reported before it or after', () => {
  const before = 'Read Dune';
  for (const text of ['Read Dune twice\nRead Emma', 'Read Kim\nRead Dune', 'Dune\nRead']) {
    for (let start = 0; start <= before.length; start += 1) {
      for (let end = start; end <= before.length; end += 1) {
        const after = before.slice(0, start) + text + before.slice(end);
        const caret = { start: start + text.length, end: start + text.length };
        const older = { start: 0, end: before.length };
        const expected = { text, overwrites: end - start === before.length };
        assert.deepEqual(findInsertion(before, after, [{ start, end }, older]), expected);
        assert.deepEqual(findInsertion(before, after, [caret, { start, end }]), expected);
      }
    }
  }
});

test('left-out lines and the paste sheet’s text are changes', () => {
  assert.ok(draftsDiffer({ ...draft, leftOut: rowsOf(['Enjoy']) }, draft));
  assert.ok(draftsDiffer({ ...draft, pasteText: 'a' }, draft));
  assert.equal(draftsDiffer({ ...draft, pasteText: '\n' }, draft), false);
});

test('a draft stored by release 1.0 opens whole', () => {
  const stored = {
    seen: challenge,
    title: 'Half done',
    description: 'So far',
    categoryId: 'music',
    visibility: 'friends',
    keywords: ['abc'],
    rows: [{ key: a.id, text: 'A' }],
  };
  assert.deepEqual(draftFromStored(stored), { ...draft, ...stored });
});

test('a repeat is numbered by day, for 1 to 200 days', () => {
  assert.deepEqual(repeatItem(' Read 20 pages ', 2), ['Day 1: Read 20 pages', 'Day 2: Read 20 pages']);
  assert.equal(validate(repeatSchema, { text: 'Read', count: ' 200 ' }).value.count, 200);
  for (const count of ['0', '201', '2.5', '-3', '', 'ten']) {
    assert.equal(validate(repeatSchema, { text: 'Read', count }).problems[0].field, 'count');
  }
});

test('a pasted pile of accents, which would take minutes to normalise, is counted as it stands', () => {
  assert.equal(isOver(`e${'\u0301'.repeat(100)}`, 100), false);
  assert.equal(isOver(`e${'\u0301'.repeat(101)}`, 101), true);
  const rows = rowsOf([`e${'\u0301\u0316'.repeat(250_000)}`]);
  assert.equal(overrunOf({ rows }).message, 'Shorten item 1 to save.');
});
