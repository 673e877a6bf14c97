import { applyChallengeWrite, newChallenge } from '../../challenge/challenge.js';
import { toIso } from '../../stamps.js';
import { followEdit } from '../../tracking/edits.js';
import { applyEntryWrite, countEntry } from '../../tracking/entries.js';
import { logTicks, ticksNeedLogging } from '../../tracking/loggedTicks.js';
import { applyParticipationWrite, newParticipation } from '../../tracking/participation.js';
import { deedsOf, wireDay } from './diary.js';

const PLAN = { startOn: null, finishBy: null, completedDay: null, abandonedDay: null };

const mapValues = (object, change) =>
  Object.fromEntries(Object.entries(object).map(([key, value]) => [key, change(value)]));

/**
 * One member's challenge. Each deed is applied by the real write functions, and noted in a diary (see diary.js).
 * Day 0 is Monday 1 June 2026. `told` lists the deeds, for a failure to show.
 */
export function startMember({ id = 'walk', items, rhythm = null, today = 0, weekStart = 1, ...dates }) {
  let writes = 0;
  const now = () => Date.parse(`${wireDay(me.today)}T12:00:00Z`) + (writes += 1);
  const worded = (list) => list.map((item) => ({ text: `Item ${item.id}`, ...item }));
  const blankDiary = (list, held) => ({
    ...PLAN,
    startedDay: me.today,
    pauses: [],
    misses: new Set(),
    ticks: new Map(),
    entries: [],
    rhythms: [{ from: -Infinity, rhythm: held }],
    lists: [{ from: -Infinity, items: list }],
  });
  const changeFrom = () => me.today + Number(deedsOf(me.diary, me.today).done.has(me.today));
  const held = (versions, version) => [...versions.filter(({ from }) => from < version.from), version];

  const me = {
    today,
    entries: [],
    told: [],
    when: () => ({ day: wireDay(me.today), weekStart, isToday: true }),
    items: () => me.diary.lists.at(-1).items,
    write(write) {
      me.told.push([me.today, write]);
      me.run = applyParticipationWrite(me.run, write, me.challenge, now());
    },
    setDates(days) {
      me.write(mapValues(days, wireDay));
      Object.assign(me.diary, days);
    },
    setRhythm(next, { forPastToo } = {}) {
      const from = forPastToo ? -Infinity : changeFrom();
      me.write({ rhythm: next, rhythmFrom: forPastToo ? null : wireDay(me.today) });
      // A second change on one day replaces the first, unless it only says it again.
      const { chosenOn: lastChosenOn, rhythm: last } = me.diary.rhythms.at(-1);
      if (!forPastToo && lastChosenOn === me.today && last === next) return;
      const before = me.diary.rhythms.filter(({ chosenOn }) => chosenOn !== me.today);
      me.diary.rhythms = held(before, { from, rhythm: next, ...(!forPastToo && { chosenOn: me.today }) });
    },
    edit(list) {
      me.told.push([me.today, list]);
      const [from, at] = [changeFrom(), now()];
      const write = { items: worded(list), editedOn: wireDay(me.today) };
      me.challenge = applyChallengeWrite(me.challenge, write, at);
      const before = me.run;
      me.run = followEdit(before, me.challenge, me.entries);
      if (ticksNeedLogging(before, me.run, me.challenge)) {
        const { participation, changed } = logTicks(before, me.run, me.challenge, me.entries);
        me.run = participation;
        me.entries.push(...changed);
      }
      // An item that is made daily keeps its tick, as that day's entry.
      for (const { id: itemId, kind, target = 1 } of list.filter((item) => me.diary.ticks.has(item.id))) {
        if (kind === 'once') continue;
        const day = me.diary.ticks.get(itemId);
        me.diary.ticks.delete(itemId);
        me.diary.ticks.set(`${itemId} until ${me.today}`, day);
        if (kind === 'daily' || kind === 'dailyAmount')
          me.diary.entries.push({ itemId, day, amount: target });
      }
      me.diary.lists = held(me.diary.lists, { from, items: list });
    },
    tick(itemId, day = me.today) {
      me.write({ ticks: { [itemId]: { done: true, day: wireDay(day) } } });
      me.diary.ticks.set(itemId, day);
    },
    untick(itemId) {
      me.write({ ticks: { [itemId]: { done: false } } });
      me.diary.ticks.delete(itemId);
    },
    log(itemId, amount = 1, day = me.today) {
      me.told.push([me.today, { itemId, amount, day }]);
      const write = { challengeId: id, itemId, day: wireDay(day), amount };
      const context = { id: `${id}-${writes}`, participation: me.run, challenge: me.challenge, at: now() };
      const after = applyEntryWrite(undefined, write, context);
      me.run = countEntry(me.run, me.challenge, { after });
      me.entries.push(after);
      me.diary.entries.push({ itemId, day, amount });
    },
    miss(day = me.today) {
      me.write({ misses: { [wireDay(day)]: { note: '' } } });
      me.diary.misses.add(day);
    },
    pause(from, to) {
      me.write({ pauses: { [`pause-${from}-${to}`]: { from: wireDay(from), to: wireDay(to) } } });
      me.diary.pauses.push({ from, to });
    },
    complete() {
      me.write({ state: 'completed', completedDay: wireDay(me.today) });
      me.diary.completedDay = me.today;
    },
    abandon() {
      me.write({ state: 'abandoned', abandonedDay: wireDay(me.today) });
      me.diary.abandonedDay = me.today;
    },
    resume() {
      me.write({ state: 'active' });
      me.diary.abandonedDay = null;
    },
    restart(finishBy = null) {
      const { pauses, startOn, rhythms } = me.diary;
      me.write({
        state: 'active',
        doneItemIds: [],
        run: me.run.runs.length,
        startedAt: toIso(now()),
        startedDay: wireDay(me.today),
        finishBy: wireDay(finishBy),
        weekStart,
      });
      me.diary = {
        ...blankDiary(me.items(), rhythms.at(-1).rhythm),
        pauses,
        finishBy,
        startOn: startOn >= me.today ? startOn : null,
      };
    },
  };
  me.diary = blankDiary(items, rhythm);
  me.told.push([today, items]);
  me.challenge = newChallenge({ id, title: id, items: worded(items) }, { ownerId: 'me', at: now() });
  me.run = newParticipation({ id, challengeId: id, write: { startedDay: wireDay(today) }, at: now() });
  me.write({ rhythm });
  me.setDates(dates);
  return me;
}
