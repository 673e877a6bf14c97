import fc from 'fast-check';
import { deedsOf } from './diary.js';
import { startMember } from './member.js';

/** Seeded choices: `upTo(n)` is from 0 to n - 1. */
export function diceOf(seed) {
  const rolls = fc.sample(fc.noBias(fc.nat(999_999)), { seed, numRuns: 2_039 });
  let thrown = 0;
  const upTo = (count) => rolls[(thrown += 1) % rolls.length] % count;
  return { upTo, chance: (percent) => upTo(100) < percent, pick: (list) => list[upTo(list.length)] };
}

export const RHYTHMS = [
  null,
  { weekdays: [0, 1, 2, 3, 4, 5, 6] },
  { weekdays: [1, 3, 5] },
  { weekdays: [0, 6] },
  { times: 3, per: 'week' },
  { times: 5, per: 'week' },
  { times: 1, per: 'month' },
  { times: 10, per: 'month' },
  { every: 2 },
  { every: 5 },
];

const NUMBERS = {
  once: () => ({}),
  daily: ({ upTo }) => ({ days: 3 + upTo(40) }),
  amount: ({ upTo }) => ({ target: 20 + upTo(200) }),
  dailyAmount: ({ upTo, chance }) => ({
    days: 3 + upTo(40),
    target: 3 + upTo(5),
    ...(chance(30) && { step: 0.25 }),
  }),
  dailyLimit: ({ upTo }) => ({ days: 3 + upTo(40), target: 6 + upTo(5) }),
  limit: ({ upTo }) => ({ target: 50 + upTo(300) }),
  reading: ({ pick }) =>
    pick([
      { from: 0, target: 11 },
      { from: 14, target: 0 },
    ]),
};

export const KINDS = Object.keys(NUMBERS);

export const randomItem = (dice, id, kind = dice.pick(KINDS)) => ({ id, kind, ...NUMBERS[kind](dice) });

export function randomMember(dice, id) {
  const kind = dice.chance(75) ? dice.pick(KINDS) : undefined;
  const count = kind === 'once' ? 5 + dice.upTo(25) : kind === 'reading' ? 1 : 1 + dice.upTo(3);
  const today = dice.upTo(31);
  const startOn = dice.chance(40) ? today - 5 + dice.upTo(15) : null;
  return startMember({
    id,
    today,
    startOn,
    items: Array.from({ length: count }, (_, n) => randomItem(dice, `i${n}`, kind)),
    rhythm: dice.pick(RHYTHMS),
    weekStart: dice.pick([0, 1, 6]),
    finishBy: dice.chance(60) ? today + 10 + dice.upTo(60) : null,
  });
}

function work(me, dice, day) {
  const { metDays } = deedsOf(me.diary, me.today);
  const next = me.items().find(({ id, kind }) => kind === 'once' && !me.diary.ticks.has(id));
  if (next) me.tick(next.id, day);
  for (const { id, kind, days } of me.items()) {
    const isFinished = metDays.get(id)?.length >= days;
    if (kind !== 'once' && !isFinished && dice.chance(90))
      me.log(id, kind === 'daily' ? 1 : 1 + dice.upTo(12), day);
  }
}

/** Adds an item, removes one, or gives one new numbers or a new kind. */
export function editAtRandom(me, dice) {
  const items = me.items();
  const chosen = dice.pick(items);
  const replaced = (kind) => items.map((item) => (item === chosen ? randomItem(dice, item.id, kind) : item));
  const edits = [
    () => [
      ...items,
      randomItem(dice, `i${me.today}-${items.length}`, dice.chance(70) ? chosen.kind : undefined),
    ],
    () => (items.length > 1 ? items.filter((item) => item !== chosen) : items),
    () => replaced(chosen.kind),
    () => replaced(),
  ];
  me.edit(dice.pick(edits)());
}

/** What one day of a member's life may hold. `zeal` is the chance, in percent, that they do their challenge. */
export function liveOneDay(me, dice, zeal) {
  const { today, diary } = me;
  const { chance, upTo, pick } = dice;
  const isEnded = me.run.state !== 'active';
  if (chance(isEnded ? 15 : 1.5)) return me.restart(chance(60) ? today + 10 + upTo(60) : null);
  if (isEnded) return me.run.state === 'abandoned' && chance(10) && me.resume();
  if (me.run.progress === 100 && chance(30)) return me.complete();
  if (chance(1)) return me.abandon();
  const changes = [
    () => me.setRhythm(pick(RHYTHMS), { forPastToo: chance(20) }),
    () => me.run.progress < 100 && editAtRandom(me, dice),
    () => me.pause(today - upTo(4), today + upTo(8)),
    () => me.setDates({ finishBy: Math.max(today, diary.startOn) + upTo(40) }),
    () => me.items()[0].kind === 'once' && me.untick(me.items()[0].id),
    () => me.miss(today - upTo(3)),
    () => work(me, dice, Math.max(diary.startedDay - 2, today - 1 - upTo(3))),
  ];
  if (chance(10)) pick(changes)();
  if (chance(zeal)) work(me, dice, today);
  if (chance(10)) pick(changes)();
}

/** The seeds of a test that has `count` lives. `LIVES=100` gives it a hundred times as many. */
export const seedsOf = (count) =>
  Array.from({ length: count * Number(process.env.LIVES ?? 1) }, (_, n) => n + 1);
