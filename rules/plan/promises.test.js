import assert from 'node:assert/strict';
import { test } from 'node:test';
import { dayNumber } from '../days.js';
import { judgeRun } from './judgement.js';
import { paceOf } from './paceWords.js';
import { dateForPauses } from './pauses.js';
import { standingOn } from './standing.js';
import { wireDay } from './testing/diary.js';
import { figuresOf } from './testing/figures.js';
import { startMember } from './testing/member.js';
import {
  diceOf,
  editAtRandom,
  KINDS,
  liveOneDay,
  randomItem,
  randomMember,
  RHYTHMS,
  seedsOf,
} from './testing/randomLife.js';

const story = (me) => JSON.stringify(me.told);

test('a change of rhythm or items takes away no done day and no best streak', () => {
  for (const seed of seedsOf(12)) {
    const dice = diceOf(seed);
    const me = randomMember(dice);
    for (let days = 0; days < 60; days += 1, me.today += 1) {
      liveOneDay(me, dice, 80);
      // A second change on one day takes the place of the first.
      if (!dice.chance(20) || me.run.rhythmFrom === wireDay(me.today)) continue;
      const [{ done }, { bestStreak }] = [judgeRun(me.run, me.when()), standingOn(me.run, me.when())];
      if (dice.chance(50)) me.setRhythm(dice.pick(RHYTHMS));
      else editAtRandom(me, dice);
      assert.ok(done.every(judgeRun(me.run, me.when()).isDone), `done days ${story(me)}`);
      assert.ok(standingOn(me.run, me.when()).bestStreak >= bestStreak, `best streak ${story(me)}`);
    }
  }
});

/** Does the least that has them on track tomorrow morning, or with a limit spends the most. */
function keepUp(me) {
  const [{ id, kind, target, step = 0 }] = me.items();
  const behindTomorrow = () =>
    figuresOf({ ...me, when: () => ({ ...me.when(), day: wireDay(me.today + 1) }) }).behind;
  const behind = behindTomorrow();
  const next = () => me.items().find((item) => !me.diary.ticks.has(item.id));
  if (kind === 'limit') return behind < 0 && me.log(id, -behind);
  if (kind === 'amount') return behind > 0 && me.log(id, behind);
  if (kind === 'reading') return behind > 0 && me.log(id, (me.diary.entries.at(-1)?.amount ?? 0) + behind);
  if (behind <= 0) return;
  if (kind !== 'once') return me.log(id, (target ?? 1) + step * 100);
  me.tick(next().id);
  while (next() && behindTomorrow() > 0) me.tick(next().id);
}

test('a member who is on track, pauses and takes the offered date is on track on their return', () => {
  let returns = 0;
  for (const seed of seedsOf(1)) {
    const dice = diceOf(seed);
    for (const [kind, rhythm] of KINDS.flatMap((each) => RHYTHMS.map((held) => [each, held]))) {
      const item = { ...randomItem(dice, 'a', kind), ...(kind === 'reading' && { from: 0, target: 300 }) };
      const items =
        kind === 'once'
          ? Array.from({ length: 3 + dice.upTo(30) }, (_, n) => ({ id: `i${n}`, kind }))
          : [item];
      const [today, weekStart] = [dice.upTo(31), dice.pick([0, 1])];
      const me = startMember({ items, rhythm, today, weekStart, finishBy: today + 20 + dice.upTo(40) });
      for (; me.today <= me.diary.finishBy && me.run.progress < 100 && me.today < 120; me.today += 1) {
        if (dice.chance(12) && figuresOf(me).behind <= 0.001) {
          const [from, to] = [me.today, me.today + dice.upTo(12)];
          const written = { [`pause-${from}-${to}`]: { from: wireDay(from), to: wireDay(to) } };
          const offer = dateForPauses(me.run, written, weekStart);
          me.write(offer ?? { pauses: written });
          me.diary.finishBy = dayNumber(me.run.finishBy) - dayNumber(wireDay(0));
          me.today = to + 1;
          returns += 1;
          assert.ok(figuresOf(me).behind <= 0.001, `${figuresOf(me).behind} behind: ${story(me)}`);
        }
        keepUp(me);
      }
    }
  }
  assert.ok(returns > 100);
});

test('so is one whose list has more items than due days, and whose pause cuts a week in two', () => {
  const items = Array.from({ length: 12 }, (_, n) => ({ id: `i${n}`, kind: 'once' }));
  const me = startMember({ items, rhythm: { times: 1, per: 'week' }, finishBy: 20 });
  me.today = 1;
  me.write(dateForPauses(me.run, { away: { from: wireDay(1), to: wireDay(7) } }, 1));
  const behindOn = (today) => figuresOf(Object.assign(me, { today })).behind;
  assert.equal(me.run.finishBy, wireDay(27));
  assert.deepEqual([8, 14, 21, 28].map(behindOn), [0, 4, 8, 12]);
});

test('a plan from 1970 to 2999 is judged on any day without a walk through the years between', () => {
  const pauses = { away: { from: '2100-01-01', to: '2900-01-01' }, last: { from: '2999-12-20', to: null } };
  for (const rhythm of [
    null,
    RHYTHMS[2],
    { times: 1, per: 'week' },
    { times: 1, per: 'month' },
    { every: 90 },
  ]) {
    const me = startMember({ items: [{ id: 'a', kind: 'daily', days: 30 }], rhythm });
    me.log('a');
    me.write({ startOn: '1970-01-01', finishBy: '2999-12-31', strict: true, pauses });
    for (const day of ['1970-01-01', '2026-06-01', '2999-12-19', '2999-12-31']) {
      assert.equal(standingOn(me.run, { day }).streak, Number(day === '2026-06-01'));
      assert.equal(paceOf(me.challenge, me.run, { day }).words === null, day === '2999-12-31');
    }
    assert.equal(standingOn(me.run, { day: '2999-12-31' }).status, 'paused');
  }
});
