import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { applyChallengeWrite, newChallenge } from '../challenge/challenge.js';
import { fitToChallenge } from './fitting.js';
import { applyParticipationWrite, hasJustEnded, newParticipation } from './participation.js';
import { toIso } from '../stamps.js';

const IDS = ['a', 'b', 'c', 'd'];
const DAY = '2027-03-01';
const SEEDED = { seed: 6, numRuns: 300 };

const itemsOf = (ids) => ids.map((id) => ({ id, text: `Item ${id}` }));
const challengeOf = (ids) => newChallenge({ id: 'walk', items: itemsOf(ids) }, { ownerId: 'owner', at: 0 });
const FOUR = challengeOf(IDS);
const withItems = (ids, removedItemIds, at) =>
  applyChallengeWrite(FOUR, { items: itemsOf(ids), removedItemIds }, at);

/** Applies `[at, write]` pairs in the order of their arrival. */
const after = (
  arrivals,
  challenge = FOUR,
  from = newParticipation({ id: 'run', challengeId: 'walk', at: 1 }),
) => arrivals.reduce((current, [at, write]) => applyParticipationWrite(current, write, challenge, at), from);

const tick = (id, day = DAY) => ({ ticks: { [id]: { done: true, day } } });
const untick = (id) => ({ ticks: { [id]: { done: false } } });
const note = (id, text) => ({ ticks: { [id]: { note: text } } });
const restart = (at) => [at, { state: 'active', startedAt: toIso(at), doneItemIds: [] }];
const ALL_TICKED = IDS.map((id, index) => [10 + index, tick(id)]);
const COMPLETED = [...ALL_TICKED, [20, { state: 'completed' }]];

test('a first Start is active, with nothing done', () => {
  const { state, doneItemIds, progress, completedAt } = after([[1, {}]]);
  assert.deepEqual([state, doneItemIds, progress, completedAt], ['active', [], 0, null]);
});

test('progress rounds down, and done items come in the order of the list', () => {
  const run = after(
    [
      [2, tick('c')],
      [3, tick('a')],
    ],
    challengeOf(['a', 'b', 'c']),
  );
  assert.deepEqual([run.progress, run.doneItemIds], [66, ['a', 'c']]);
});

test('ticking every item does not complete; only Mark complete does', () => {
  assert.equal(after(ALL_TICKED).state, 'active');
  const { state, completedAt } = after(COMPLETED);
  assert.deepEqual([state, completedAt], ['completed', toIso(20)]);
});

test('Mark complete is judged on arrival', () => {
  assert.equal(after([...ALL_TICKED, [30, untick('a')], [20, { state: 'completed' }]]).state, 'active');
  assert.equal(after([[2, { state: 'completed', doneItemIds: IDS }]]).state, 'completed');
});

test('an item added after Mark complete was pressed does not count against it', () => {
  assert.equal(after(COMPLETED, withItems([...IDS, 'e'], [], 21)).state, 'completed');
  assert.equal(after(COMPLETED, withItems([...IDS, 'e'], [], 19)).state, 'active');
});

test('a completed run stays so when an item is added, or a note is written on that item', () => {
  const run = after([[40, note('e', 'Next time')]], withItems([...IDS, 'e'], [], 30), after(COMPLETED));
  assert.deepEqual([run.state, run.progress], ['completed', 80]);
});

test('an untick reopens a completed run, unless the tick was made later', () => {
  const { state, progress, completedAt } = after([...COMPLETED, [30, untick('a')]]);
  assert.deepEqual([state, progress, completedAt], ['active', 75, null]);
  assert.equal(after([...COMPLETED, [5, untick('a')]]).state, 'completed');
});

test('undoing an untick restores the day and the first completion', () => {
  const undo = { ...tick('a'), state: 'completed', completedAt: toIso(20) };
  const run = after([...COMPLETED, [30, untick('a')], [31, undo]]);
  assert.deepEqual([run.state, run.completedAt, run.ticks.a.day], ['completed', toIso(20), DAY]);
});

test('Abandon keeps the ticks for a later Start, and a tick alone does not take it up again', () => {
  const abandoned = [
    [2, tick('a')],
    [3, { state: 'abandoned' }],
    [4, tick('b')],
  ];
  assert.equal(after([...abandoned, [5, {}]]).state, 'abandoned');
  const { state, doneItemIds } = after([...abandoned, [5, { state: 'active' }]]);
  assert.deepEqual([state, doneItemIds], ['active', ['a', 'b']]);
});

test('Restart empties the ticks made before it, and keeps notes and later ticks', () => {
  const run = after([[2, tick('a')], [3, note('a', 'Muddy')], [9, tick('b')], restart(5), [4, tick('c')]]);
  assert.deepEqual([run.doneItemIds, run.startedAt], [['b'], toIso(5)]);
  assert.deepEqual(run.ticks.a, { done: false, day: null, note: 'Muddy' });
});

test('a finish that goes to the earlier run does not count for the next one too', () => {
  const [at, write] = restart(15);
  const tickedAgain = IDS.map((id) => [30, { ticks: { [id]: { done: true, day: DAY, mark: 'other' } } }]);
  const { state, completedAt, progress, runs } = after([
    ...COMPLETED,
    ...tickedAgain,
    [at, { ...write, run: 0 }],
  ]);
  assert.deepEqual([state, completedAt, progress, runs[0].completedAt], ['active', null, 100, toIso(20)]);
});

test('Restart keeps the run that it ends, finished or not, and once even if it is applied twice', () => {
  const { runs } = after([...COMPLETED, [21, note('a', 'Muddy')], restart(30), restart(30)]);
  assert.deepEqual(
    runs.map((run) => [run.startedAt, run.completedAt, run.firstTickDay, run.bestStreak, run.itemCount]),
    [[toIso(1), toIso(20), DAY, 1, 4]],
  );
  assert.deepEqual(runs[0].ticks.a, { done: true, day: DAY, note: 'Muddy' });

  const [unfinished] = after([[2, tick('a')], restart(30)]).runs;
  assert.deepEqual(
    [unfinished.completedAt, unfinished.ticks],
    [null, { a: { done: true, day: DAY, note: '' } }],
  );
});

test('a whole record whose last tick is taken away ends no run', () => {
  const whole = { state: 'active', startedAt: toIso(1), doneItemIds: [] };
  const { runs, doneItemIds } = after([
    [2, tick('a')],
    [3, whole],
  ]);
  assert.deepEqual([runs, doneItemIds], [[], []]);
});

test('a whole record names every item, so the later of two wins in either order', () => {
  const writes = [
    [5, { doneItemIds: ['a', 'b'] }],
    [6, { doneItemIds: ['c'] }],
  ];
  assert.deepEqual(after(writes).doneItemIds, ['c']);
  assert.deepEqual(after(writes.toReversed()).doneItemIds, ['c']);
});

test('on a tie the later arrival wins', () => {
  assert.deepEqual(
    after([
      [5, tick('a')],
      [5, untick('a')],
    ]).doneItemIds,
    [],
  );
  assert.deepEqual(
    after([
      [5, untick('a')],
      [5, tick('a')],
    ]).doneItemIds,
    ['a'],
  );
});

test('unknown item ids are ignored', () => {
  const run = after([
    [2, tick('z')],
    [3, { doneItemIds: ['z', 'constructor'] }],
  ]);
  assert.deepEqual([run.ticks, run.progress], [{}, 0]);
});

test('a tick with no day is dated by its write', () => {
  const run = after([[Date.parse('2027-05-04T10:00:00Z'), { doneItemIds: ['a'] }]]);
  assert.equal(run.ticks.a.day, '2027-05-04');
});

test('a removed item leaves the count, and its note is kept whichever arrives first', () => {
  const shorter = withItems(['b', 'c'], ['a', 'd'], 8);
  const writes = [
    [2, tick('a')],
    [3, note('a', 'Muddy')],
    [4, tick('b')],
  ];
  for (const run of [fitToChallenge(after(writes), shorter), after(writes, shorter)]) {
    assert.deepEqual([run.progress, run.doneItemIds, run.keptNotes], [50, ['b'], { a: 'Muddy' }]);
  }
});

test("a removed item's photo is kept whichever arrives first, and is with its note if the item returns", () => {
  const without = withItems(['b', 'c', 'd'], undefined, 8);
  const withAgain = applyChallengeWrite(without, { items: itemsOf(IDS) }, 9);
  const writes = [
    [2, tick('a')],
    [3, note('a', 'Muddy')],
    [4, { ticks: { a: { photoId: 'heron' } } }],
  ];
  const kept = { done: false, day: null, note: '', photoId: 'heron', formerDay: '2027-03-01' };
  for (const run of [fitToChallenge(after(writes), without), after(writes, without)]) {
    assert.deepEqual([run.ticks, run.keptNotes], [{ a: kept }, { a: 'Muddy' }]);
    assert.deepEqual(fitToChallenge(run, withAgain).ticks, { a: { ...kept, note: 'Muddy' } });
  }
});

test('a run has just ended only on entering completed or abandoned', () => {
  const ended = (before, state) => hasJustEnded(before && { state: before }, { state });
  assert.ok(ended('active', 'completed') && ended('completed', 'abandoned') && ended(undefined, 'abandoned'));
  assert.ok(!ended('completed', 'completed') && !ended('abandoned', 'active'));
});

const anyId = fc.constantFrom(...IDS);
const anyDay = fc.constantFrom(DAY, '2027-03-02', '2027-04-30');
const anyWrite = fc.oneof(
  fc.tuple(anyId, anyDay).map(([id, day]) => tick(id, day)),
  anyId.map(untick),
  fc.tuple(anyId, fc.constantFrom('', 'Muddy', 'Sunny')).map(([id, text]) => note(id, text)),
  fc.tuple(anyId, anyDay).map(([id, day]) => ({ ticks: { [id]: { day } } })),
  fc.record({ state: fc.constantFrom('active', 'abandoned') }),
  fc.record({ reward: fc.constantFrom('', 'Cake'), finishBy: fc.option(anyDay) }, { requiredKeys: [] }),
  fc.constant({ state: 'active', doneItemIds: [] }),
);
const historyOf = (write) =>
  fc
    .array(write, { maxLength: 25, size: 'max' })
    .map((writes) => writes.map((each, index) => [index + 2, each]));

test('any order of arrival, with repeats, gives what the order of making gives', () => {
  const reordered = historyOf(anyWrite).chain((made) =>
    fc.tuple(fc.constant(made), fc.shuffledSubarray([...made, ...made], { minLength: made.length * 2 })),
  );
  fc.assert(
    fc.property(reordered, ([made, arrived]) => assert.deepEqual(after(arrived), after(made))),
    SEEDED,
  );
});

test('in any history the record agrees with itself, and the one before is left alone', () => {
  const endings = fc.constantFrom({ state: 'completed' }, { state: 'completed', doneItemIds: IDS });
  const arrivals = historyOf(fc.oneof(anyWrite, endings)).chain((made) => fc.shuffledSubarray(made));
  fc.assert(
    fc.property(arrivals, (writes) => {
      let run = after([]);
      for (const write of writes) {
        const [before, copy] = [run, structuredClone(run)];
        run = after([write], FOUR, before);
        assert.deepEqual(before, copy);
        assert.deepEqual(
          run.doneItemIds,
          IDS.filter((id) => run.ticks[id]?.done),
        );
        assert.equal(run.progress, run.doneItemIds.length * 25);
        assert.ok(run.doneItemIds.every((id) => run.ticks[id].day));
        assert.equal(run.completedAt !== null, run.state === 'completed');
        assert.ok(run.state !== 'completed' || run.progress === 100);
        assert.ok(run.updatedAt >= before.updatedAt);
      }
    }),
    SEEDED,
  );
});

test('a note returns with its item, so that removing it again cannot overwrite the note', () => {
  const without = withItems(['b', 'c', 'd'], undefined, 8);
  const withAgain = applyChallengeWrite(without, { items: itemsOf(IDS) }, 9);
  const noted = after([
    [2, tick('a')],
    [3, note('a', 'Muddy')],
  ]);
  const run = fitToChallenge(fitToChallenge(noted, without), withAgain);
  assert.deepEqual(
    [run.ticks.a, run.keptNotes],
    [{ done: false, day: null, note: 'Muddy', formerDay: '2027-03-01' }, {}],
  );
  assert.deepEqual(fitToChallenge(run, without).keptNotes, { a: 'Muddy' });
});
