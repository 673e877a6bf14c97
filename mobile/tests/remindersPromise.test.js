import dayjs from 'dayjs';
import { createDice } from '../../simulation/run/dice';
import { backendForTests } from './support/backend';
import { at, EVERY_DAY, reminderScenes } from './support/reminders';

// Plays random members for 60 days over the fake phone. Each preset has its platform's budget. What should
// ring is worked out here from the manual, with none of the product's rules.

const backend = backendForTests();
const setScene = reminderScenes(backend);

const DAYS = 60;
const MINUTE = 60_000;
const NOTICE = /^Open the app/;

/** Days after the tests' first Monday: London's clocks change within three weeks of each. */
const SEASONS = { spring: 56, autumn: 273 };

const TIMES = ['00:00', '01:30', '03:59', '07:30', '20:00', '23:55'];

const dayAfter = (day, count) => dayjs(day).add(count, 'day').format('YYYY-MM-DD');

const dayAt = (moment, dayStartHour) => dayAfter(moment, dayjs(moment).hour() < dayStartHour ? -1 : 0);

function anyReminder(dice, today) {
  const some = (list) => [...new Set(list.map(() => dice.pick(list)))];
  const days = {
    daily: () => ({ weekdays: EVERY_DAY }),
    weekly: () => ({ weekdays: some(EVERY_DAY) }),
    monthly: () => ({ monthDays: some([1, 15, 28, 30, 31]) }),
    once: () => ({ date: dayAfter(today, dice.below(DAYS)) }),
  }[dice.weighted({ daily: 4, weekly: 4, monthly: 1, once: 1 })]();
  const time = dice.chance(40) ? dice.pick(TIMES) : `${10 + dice.below(13)}:${10 + dice.below(50)}`;
  return { ...days, time, evenWhenDone: dice.chance(15) };
}

function fallsOn({ weekdays, monthDays, date }, day) {
  if (weekdays) return weekdays.includes(day.day());
  if (monthDays) return monthDays.some((each) => Math.min(each, day.daysInMonth()) === day.date());
  return date === day.format('YYYY-MM-DD');
}

function isQuiet({ plan, evenWhenDone }, day) {
  const isOff = (each) =>
    each < plan.startOn || plan.pauses.some(({ from, to }) => each >= from && (to === null || each <= to));
  if (isOff(day)) return true;
  if (evenWhenDone) return false;
  if (plan.ticks.includes(day)) return true;
  if (!plan.times) return false;
  const week = EVERY_DAY.map((index) => dayAfter(day, index - ((dayjs(day).day() + 6) % 7)));
  const needed = Math.max(1, Math.floor((plan.times * week.filter((each) => !isOff(each)).length) / 7));
  return week.filter((each) => each <= day && plan.ticks.includes(each)).length >= needed;
}

/** Each ring that is due after `from` and up to `to`, by "ID MOMENT". */
function dueBetween(reminders, from, to, dayStartHour) {
  const due = new Map();
  for (let day = dayjs(from).startOf('day'); day <= to; day = day.add(1, 'day')) {
    for (const reminder of reminders.filter((each) => fallsOn(each, day))) {
      const moment = dayjs(`${day.format('YYYY-MM-DD')}T${reminder.time}`).valueOf();
      const rings = moment > from && moment <= to && !isQuiet(reminder, dayAt(moment, dayStartHour));
      if (rings) due.set(`${reminder.id} ${moment}`, moment);
    }
  }
  return due;
}

const reminderIdsOf = ({ notification: { request } }) =>
  (request.content.data ?? JSON.parse(request.content.dataString)).reminderIds;

/** Lets time pass with the app closed, holds what rang to the promise, and gives when the notice came. */
async function keepsPromise(centre, reminders, until, dayStartHour) {
  const due = dueBetween(reminders, Date.now(), until, dayStartHour);
  const rung = await centre.advanceTo(until);
  const heard = rung.flatMap((each) => reminderIdsOf(each).map((id) => `${id} ${each.at}`));
  const once = new Set(heard);
  const challengeOf = (id) => reminders.find((reminder) => reminder.id === id).plan;
  const hasDouble = (each) =>
    rung.some(
      (other) =>
        other !== each &&
        other.at === each.at &&
        reminderIdsOf(other).some((id) => reminderIdsOf(each).map(challengeOf).includes(challengeOf(id))),
    );
  const noticeAt = rung.find(({ body }) => NOTICE.test(body))?.at ?? Infinity;
  expect({
    onQuietDays: heard.filter((key) => !due.has(key)),
    twice: heard.length - once.size + rung.filter(hasDouble).length,
    missing: [...due].filter(([key, moment]) => !once.has(key) && moment <= noticeAt),
  }).toEqual({ onQuietDays: [], twice: 0, missing: [] });
  return noticeAt;
}

/** What a member does on a visit, to the app and to their own record of it. */
function visit(dice, actions, plan, today) {
  const { id, items, ticks, pauses } = plan;
  function tick(day) {
    if (ticks.length < items.length) actions.tick(id, items[ticks.push(day) - 1].id, day);
  }
  const moves = {
    tick: () => tick(today),
    backDate: () => tick(dayAfter(today, -1 - dice.below(3))),
    untick: () => ticks.pop() && actions.untick(id, items[ticks.length].id),
    pause() {
      const from = dayAfter(today, dice.below(20));
      const pause = { from, to: dice.chance(25) ? null : dayAfter(from, dice.below(9)) };
      actions.setPauses(id, { [`p${pauses.push(pause)}`]: pause });
    },
    resume: () => pauses.pop() && actions.setPauses(id, { [`p${pauses.length + 1}`]: null }),
  };
  moves[dice.weighted({ tick: 10, backDate: 2, untick: 2, pause: 2, resume: 2 })]();
}

/** The app with no screen and no network, on the Monday `days` after the first. */
async function openApp(scene, days) {
  await scene.passTo('07:00', days);
  scene.phone.setOnline(true);
  const app = await scene.phone.load('active');
  await app.device.whenLoaded();
  await app.device.signIn({ email: scene.member.email, password: scene.member.password });
  await app.device.syncNow();
  scene.phone.setOnline(false);
  scene.phone.setAppState('background');
  return { ...app, reconcile: require('#/stores/reminders/reconcile').reconcile };
}

async function withChallenges(count, days) {
  const scene = await setScene({ started: false });
  const challenges = [];
  while (challenges.length < count) {
    challenges.push(await scene.member.makeChallenge({ title: 'Walk', items: 30 }));
  }
  return { challenges, centre: scene.centre, ...(await openApp(scene, days)) };
}

test.each([
  ['spring', 2, 2, 0],
  ['autumn', 3, 2, 4],
  ['spring', 5, 4, 4],
  ['autumn', 9, 10, 0],
])(
  'in %s, %i challenges with %i reminders each and a day from %i o’clock keep the promise',
  async (season, count, each, dayStartHour) => {
    const dice = createDice(`${season} ${count}`);
    const { challenges, centre, actions, reconcile } = await withChallenges(count, SEASONS[season]);
    const today = () => dayAt(Date.now(), dayStartHour);
    const end = at('07:00', SEASONS[season] + DAYS);
    expect(dayjs(end).utcOffset()).not.toBe(dayjs().utcOffset());

    actions.setProfile({ dayStartHour, weekStart: 1 });
    const plans = challenges.map(({ id, items }) => {
      const times = dice.pick([0, 0, 1, 3]);
      const startOn = dayAfter(today(), dice.pick([-9, -9, 2, 12]));
      actions.setPlan(id, { startOn, rhythm: times ? { times, per: 'week' } : null });
      return { id, items, times, startOn, ticks: [], pauses: [] };
    });
    const reminders = plans.flatMap((plan) =>
      Array.from({ length: each }, () => {
        const fields = anyReminder(dice, today());
        return { ...fields, plan, id: actions.addReminder(plan.id, fields) };
      }),
    );

    while (Date.now() < end) {
      await reconcile('front');
      for (let moves = dice.below(4); moves > 0; moves -= 1) visit(dice, actions, dice.pick(plans), today());
      await reconcile('leaving');
      const away = dice.weighted({ 90: 3, 1440: 8, 20_000: 1 });
      await keepsPromise(
        centre,
        reminders,
        Date.now() + (1 + dice.below(Number(away))) * MINUTE,
        dayStartHour,
      );
    }
    await keepsPromise(centre, reminders, Date.now() + DAYS * 1440 * MINUTE, dayStartHour);
    expect(centre.rung.length).toBeGreaterThan(DAYS);
  },
);

test('with six daily reminders, all done for today, the notice is over two weeks off', async () => {
  const { challenges, centre, actions, reconcile } = await withChallenges(6, 0);
  const reminders = challenges.map(({ id, items }, index) => {
    const fields = { weekdays: EVERY_DAY, time: `20:0${index}` };
    actions.tick(id, items[0].id);
    return { ...fields, plan: { ticks: ['2027-01-11'], pauses: [] }, id: actions.addReminder(id, fields) };
  });
  await reconcile('leaving');
  const noticeAt = await keepsPromise(centre, reminders, at('07:00', 90), 0);
  expect(noticeAt).toBeGreaterThan(at('21:00', 14));
  expect(noticeAt).toBeLessThan(Infinity);
});

const DAILY_ITEMS = ['Read', 'Walk'].map((text) => ({ text, days: 99 }));
const DAILY_AMOUNT = [{ text: 'Water', kind: 'dailyAmount', days: 99, target: 8, unit: 'glasses' }];

test.each([
  ['spring', 0, ['23:35', '23:55']],
  ['autumn', 4, ['03:50', '03:30']],
])(
  'in %s, with a day from %i o’clock, snoozes and answers across its end land on the day of their ring',
  async (season, dayStartHour, clockTimes) => {
    const dice = createDice(`midnight ${season}`);
    const scene = await setScene({ started: false });
    const challenges = [
      await scene.member.makeChallenge({ title: 'Both', items: DAILY_ITEMS }),
      await scene.member.makeChallenge({ title: 'Drink', items: DAILY_AMOUNT }),
    ];
    const { actions, getRecords, reconcile } = await openApp(scene, SEASONS[season]);
    const { respond } = require('#/stores/reminders/respond');
    const { toResponse } = require('#/utils/platform/notifications/notifications');
    const { centre } = scene;
    actions.setProfile({ dayStartHour });
    challenges.forEach(({ id }, index) => {
      actions.start(id);
      actions.addReminder(id, { weekdays: EVERY_DAY, time: clockTimes[index] });
    });

    const logged = [];
    const sumOf = (item, day) =>
      logged
        .filter((each) => each.item === item && each.day === day)
        .reduce((sum, { amount }) => sum + amount, 0);
    const lacking = ({ items }, day) => items.find((item) => sumOf(item, day) < (item.target ?? 1));
    const snoozes = new Map();
    const waiting = [];
    let lateAnswers = 0;

    function hear(rung) {
      const challenge = challenges.find(({ title }) => title === rung.title);
      const key = `${challenge.id} ${rung.at}`;
      const day = snoozes.get(key) ?? dayAt(rung.at, dayStartHour);
      snoozes.delete(key);
      const item = lacking(challenge, day);
      const words = item.target ? `Water: ${8 - sumOf(item, day)} glasses` : `Next: ${item.text}`;
      expect(rung.body).toContain(words);
      waiting.push({ rung, challenge, item, day, pressAt: rung.at + (1 + dice.below(25)) * MINUTE });
      waiting.sort((a, b) => a.pressAt - b.pressAt);
    }

    async function answer({ rung, challenge, item, day }) {
      const press = (actionIdentifier, userText) =>
        respond(toResponse({ notification: rung.notification, actionIdentifier, userText }));
      if (dice.chance(50)) {
        snoozes.set(`${challenge.id} ${Date.now() + 10 * MINUTE}`, day);
        // Part of the day is done in the app meanwhile.
        if (item === challenge.items[0] && sumOf(item, day) === 0 && dice.chance(50)) {
          actions.logEntry(challenge.id, item.id, { day, amount: 1 });
          logged.push({ item, day, amount: 1 });
        }
        return press('snooze');
      }
      const amount = item.target ? 2 + dice.below(9) : 1;
      logged.push({ item, day, amount });
      if (dayAt(Date.now(), dayStartHour) > day) lateAnswers += 1;
      return item.target ? press('log', `${amount} glasses`) : press('tick');
    }

    await reconcile('front');
    while (Date.now() < at('07:00', SEASONS[season] + DAYS) || snoozes.size + waiting.length > 0) {
      const nextRing = Math.min(...[...centre.pending.values()].map(({ alarmAt }) => alarmAt));
      (await centre.advanceTo(Math.min(nextRing, waiting[0]?.pressAt ?? Infinity))).forEach(hear);
      if (waiting[0]?.pressAt === Date.now()) await answer(waiting.shift());
      expect([...snoozes.keys()].filter((key) => key.split(' ')[1] < Date.now())).toEqual([]);
    }

    const stored = Object.values(getRecords().entries).flatMap(Object.values);
    expect(stored.map(({ itemId, day, amount }) => `${itemId} ${day} ${amount}`).sort()).toEqual(
      logged.map(({ item, day, amount }) => `${item.id} ${day} ${amount}`).sort(),
    );
    expect(lateAnswers).toBeGreaterThan(DAYS / 2);
  },
);
