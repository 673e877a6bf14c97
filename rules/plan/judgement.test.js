import assert from 'node:assert/strict';
import { test } from 'node:test';
import { judgeRun } from './judgement.js';
import { readDiary } from './testing/diary.js';
import { figuresOf } from './testing/figures.js';
import { startMember } from './testing/member.js';
import { diceOf, liveOneDay, randomMember, seedsOf } from './testing/randomLife.js';

const TWO_YEARS = 730;

test('every figure agrees with a diary that is read a day at a time, over two years of random use', () => {
  for (const seed of seedsOf(3)) {
    const dice = diceOf(seed);
    const me = randomMember(dice);
    const zeal = dice.pick([30, 70, 95]);
    for (let days = 0; days < TWO_YEARS; days += 1, me.today += 1) {
      liveOneDay(me, dice, zeal);
      const { status, behind, ...expected } = readDiary(me.diary, me.today, me.when().weekStart);
      const { status: said, behind: saidBehind, ...figures } = figuresOf(me);
      const where = `seed ${seed}, day ${me.today}`;
      assert.deepEqual(figures, expected, where);
      if (me.run.state !== 'active') continue;
      assert.equal(said, status, where);
      if (behind === null) assert.equal(saidBehind, null, where);
      else if (behind !== undefined) assert.ok(Math.abs(saidBehind - behind) < 0.001, where);
    }
  }
});

test('the figures of one record on one day share a judgement, and no other day or record gets it', () => {
  const me = startMember({ items: [{ id: 'a', kind: 'daily', days: 9 }] });
  const first = judgeRun(me.run, me.when());
  assert.equal(judgeRun(me.run, me.when()), first);
  assert.equal(judgeRun(me.run, { ...me.when(), day: '2026-06-02' }).today, first.today + 1);
  me.log('a');
  assert.deepEqual(judgeRun(me.run, me.when()).done, [first.today]);
});
