import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { applyChallengeWrite, describeEdit, newChallenge, planToStartWith } from './challenge.js';

/** "a" is the item with id and text "a"; "a=x" is that item reworded. */
const itemsOf = (list) =>
  list.split(' ').map((each) => ({ id: each.split('=')[0], text: each.split('=').at(-1) }));

const listOf = ({ items }) => items.map(({ id, text }) => (id === text ? id : `${id}=${text}`)).join(' ');

const made = (list) =>
  newChallenge(
    { id: 'c1', title: 'Old', categoryId: 'music', items: itemsOf(list) },
    { ownerId: 'owner', at: 1 },
  );

/** An edit as the app sends it, made at `at` by an editor who opened `seen`. */
const edit = (seen, list, at, fields) => ({
  at,
  write: describeEdit(seen, {
    title: seen.title,
    categoryId: seen.categoryId,
    items: itemsOf(list),
    ...fields,
  }),
});

const after = (challenge, ...edits) =>
  edits.reduce((current, { write, at }) => applyChallengeWrite(current, write, at), challenge);

function inEitherOrder(seen, one, other) {
  const results = [after(seen, one, other), after(seen, other, one)];
  assert.equal(listOf(results[0]), listOf(results[1]));
  return results[0];
}

test('a new challenge is private and its maker’s, whatever its body claims', () => {
  const claims = { source: 'catalogue', ownerId: 'friend', status: 'archived', popularity: 9 };
  const created = newChallenge(
    { id: 'c1', title: 'T', items: itemsOf('a b'), ...claims },
    { ownerId: 'owner', at: 1 },
  );
  const edited = applyChallengeWrite(created, { items: itemsOf('a b'), ...claims }, 2);
  for (const { source, ownerId, status, popularity, visibility } of [created, edited]) {
    assert.deepEqual(
      [source, ownerId, status, popularity, visibility],
      ['user', 'owner', 'published', 0, 'private'],
    );
  }
});

test('an edit names only what differs from what its editor saw', () => {
  const { write } = edit(made('a b c'), 'a=x n c', 2, { title: 'New' });
  assert.deepEqual(write.changed, ['title']);
  assert.deepEqual(write.changedItemIds, ['a', 'n']);
  assert.deepEqual(write.removedItemIds, ['b']);
  assert.deepEqual(edit(made('a b'), 'b a', 2).write.changed, ['order']);
});

test('items are numbered afresh, and the count follows', () => {
  const seen = made('a b c');
  const { items, itemCount, formerItemIds } = after(seen, edit(seen, 'c a', 2));
  assert.deepEqual(items, [
    { id: 'c', text: 'c', kind: 'once', order: 0 },
    { id: 'a', text: 'a', kind: 'once', order: 1 },
  ]);
  assert.deepEqual([itemCount, formerItemIds], [2, ['b']]);
});

test('an item added on another device survives an edit that did not see it', () => {
  const seen = made('a b c');
  assert.equal(listOf(inEitherOrder(seen, edit(seen, 'a b c n', 2), edit(seen, 'a c', 3))), 'a c n');
});

test('edits to different things both stand, and on the same thing the later does', () => {
  const seen = made('a b c');
  const early = edit(seen, 'a=early b=mine c', 2, { title: 'Early', visibility: 'friends' });
  const late = edit(seen, 'c a=late b', 3, { title: 'Late' });
  assert.equal(listOf(inEitherOrder(seen, early, late)), 'c a=late b=mine');
  for (const { title, visibility } of [after(seen, early, late), after(seen, late, early)]) {
    assert.deepEqual([title, visibility], ['Late', 'friends']);
  }
});

test('a late edit does not bring a removed item back', () => {
  const seen = made('a b');
  assert.equal(listOf(inEitherOrder(seen, edit(seen, 'a', 2), edit(seen, 'a b=x', 3))), 'a');
});

test('without removedItemIds the list replaces the old one, unless it is older', () => {
  const replaced = applyChallengeWrite(made('a b'), { items: itemsOf('n a') }, 5);
  assert.equal(listOf(replaced), 'n a');
  assert.equal(listOf(applyChallengeWrite(replaced, { items: itemsOf('b') }, 4)), 'n a');
});

test('edits that together leave no items, or too many, are refused', () => {
  const pair = made('a b');
  assert.throws(() => after(pair, edit(pair, 'a', 2), edit(pair, 'b', 3)), { code: 'no_items' });
  const list = Array.from({ length: 199 }, (_, index) => index).join(' ');
  const nearlyFull = made(list);
  assert.throws(() => after(nearlyFull, edit(nearlyFull, `${list} m`, 2), edit(nearlyFull, `${list} n`, 3)), {
    code: 'too_many_items',
  });
});

const anyList = (own) =>
  fc
    .shuffledSubarray(['a', 'b', 'c', 'd', `${own}1`, `${own}2`])
    .chain((ids) =>
      fc
        .subarray(ids)
        .map((reworded) =>
          ['kept', ...ids.map((id) => (reworded.includes(id) ? `${id}=${own}` : id))].join(' '),
        ),
    );

test('one edit gives exactly its list, and repeating it changes nothing', () => {
  const seen = made('kept a b c d');
  fc.assert(
    fc.property(anyList('x'), (list) => {
      const only = edit(seen, list, 2);
      assert.equal(listOf(after(seen, only)), list);
      assert.deepEqual(after(seen, only, only), after(seen, only));
    }),
    { seed: 4 },
  );
});

test('two edits leave, in either order, just the items that neither removed', () => {
  const seen = made('kept a b c d');
  const sorted = (challenge) => listOf(challenge).split(' ').sort();
  fc.assert(
    fc.property(anyList('x'), anyList('y'), (one, other) => {
      const edits = [edit(seen, one, 2), edit(seen, other, 3)];
      const merged = after(seen, ...edits);
      const removed = edits.flatMap(({ write }) => write.removedItemIds);
      const sent = edits.flatMap(({ write }) => write.items.map(({ id }) => id));
      const expected = [...new Set(sent)].filter((id) => !removed.includes(id));
      assert.deepEqual(merged.items.map(({ id }) => id).sort(), expected.sort());
      assert.deepEqual(sorted(after(seen, ...edits.toReversed())), sorted(merged));
    }),
    { seed: 4 },
  );
});

test("two devices' edits of the suggested dates stay in order, and a suggestion can be cleared", () => {
  const body = { title: 'Dry month', categoryId: 'habits', items: [{ id: 'a', text: 'A' }] };
  const plan = { rhythm: { weekdays: [1] }, startOn: '2027-10-01', finishBy: '2027-10-31' };
  const seen = newChallenge({ ...body, ...plan }, { ownerId: 'owner', at: 1 });
  const edit = (current, fields, at) =>
    applyChallengeWrite(current, describeEdit(seen, { ...body, ...plan, ...fields }), at);
  const merged = edit(edit(seen, { startOn: '2027-10-20', rhythm: null }, 2), { finishBy: '2027-10-10' }, 3);
  assert.deepEqual([merged.rhythm, merged.startOn, merged.finishBy], [null, '2027-10-01', '2027-10-10']);
});

test("a span runs from the start, or from its month's first day when that is near", () => {
  const dates = (challenge, day) => Object.values(planToStartWith(challenge, day)).slice(1, 3);
  const january = { span: { days: 31, month: 1 } };
  assert.deepEqual(dates({ span: { days: 30 } }, '2026-06-10'), [null, '2026-07-09']);
  const aMonth = { span: { days: 30, wholeMonth: true } };
  const ends = ['2026-07-01', '2027-02-01', '2026-07-02'].map((day) => dates(aMonth, day)[1]);
  assert.deepEqual(ends, ['2026-07-31', '2027-02-28', '2026-07-31']);
  assert.deepEqual(dates(january, '2026-12-01'), ['2027-01-01', '2027-01-31']);
  assert.deepEqual(dates(january, '2027-01-10'), ['2027-01-01', '2027-01-31']);
  assert.deepEqual(dates(january, '2027-01-11'), [null, '2027-02-10']);
  assert.deepEqual(dates(january, '2026-11-30'), [null, '2026-12-30']);
  assert.deepEqual(dates({ ...january, finishBy: '2026-06-30' }, '2026-06-10'), [null, '2026-06-30']);
});
