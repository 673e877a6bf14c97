// A second opinion on how days are judged, from the manual alone. It shares no code with the rules, and is slow on
// purpose: it lives through a run one day at a time. Days are whole numbers, counted from a Monday.
//
// A diary is { startedDay, startOn, finishBy, completedDay, abandonedDay, pauses: [{ from, to }], misses: Set,
// ticks: Map of item id to day, entries: [{ itemId, day, amount }], rhythms: [{ from, rhythm }], lists: [{ from, items }] }.

const DAILY_KINDS = ['daily', 'dailyAmount', 'dailyLimit'];
const dateOf = (day) => new Date(Date.UTC(2026, 5, 1 + day));
const weekdayOf = (day) => (((day + 1) % 7) + 7) % 7;
const sum = (numbers) => numbers.reduce((all, number) => all + number, 0);
const heldOn = (versions, day) => versions.findLast(({ from }) => from <= day) ?? versions[0];
const daysFrom = (first, last) => Array.from({ length: Math.max(0, last - first + 1) }, (_, n) => first + n);

export const wireDay = (day) => (day === null ? null : dateOf(day).toISOString().slice(0, 10));
export const isPaused = (diary, day) =>
  diary.pauses.some(({ from, to }) => from <= day && (to === null || day <= to));

/** What was done on each day, by the items as they were then. */
export function deedsOf(diary, today) {
  const deeds = { done: new Set(), over: new Set(), partial: new Set(), metDays: new Map() };
  const logged = new Map();
  for (const entry of diary.entries) logged.set(entry.day, [...(logged.get(entry.day) ?? []), entry]);
  const tickDays = new Set(diary.ticks.values());
  for (const day of daysFrom(Math.min(today, ...logged.keys(), ...tickDays), today)) {
    let [owed, lacking, begun, active] = [0, 0, false, tickDays.has(day)];
    for (const item of heldOn(diary.lists, day).items) {
      const amounts = (logged.get(day) ?? [])
        .filter(({ itemId }) => itemId === item.id)
        .map(({ amount }) => amount);
      const isDaily = DAILY_KINDS.includes(item.kind);
      if (!isDaily && amounts.length === 0) continue;
      // A day from before an item was daily counts towards its days, if it would have done then.
      const isLaterSelf = ({ id, kind }) => id === item.id && DAILY_KINDS.includes(kind);
      const terms = isDaily
        ? item
        : diary.lists.flatMap(({ from, items }) => (from > day ? items : [])).find(isLaterSelf);
      const metDays = deeds.metDays.get(item.id) ?? [];
      const isOver = terms?.kind === 'dailyLimit' && sum(amounts) > terms.target;
      const isShort =
        terms?.kind === 'dailyAmount' && sum(amounts) < terms.target + (terms.step ?? 0) * metDays.length;
      const isMet = amounts.length > 0 && Boolean(terms) && !isOver && !isShort;
      active ||= ['amount', 'reading'].includes(item.kind);
      if (isDaily && metDays.length < item.days) {
        owed += 1;
        begun ||= amounts.length > 0;
        if (!isMet) lacking += 1;
        if (isOver) deeds.over.add(day);
      }
      if (isMet) deeds.metDays.set(item.id, [...metDays, day]);
      active ||= isMet;
    }
    if (owed > 0 ? lacking === 0 : active) deeds.done.add(day);
    else if (begun || active) deeds.partial.add(day);
  }
  return deeds;
}

/** How far an item has come, how far it has to go in all, and whether that ticks it. */
function wayOf(diary, item, deeds) {
  const entries = diary.entries.filter(({ itemId }) => itemId === item.id);
  const total = sum(entries.map(({ amount }) => amount));
  const way = (come, whole, ticked = come >= whole) => ({ come, whole, ticked });
  if (DAILY_KINDS.includes(item.kind)) return way(deeds.metDays.get(item.id)?.length ?? 0, item.days);
  if (item.kind === 'amount') return way(total, item.target);
  if (item.kind === 'limit') return way(total, item.target, diary.ticks.has(item.id));
  if (item.kind === 'once') return way(diary.ticks.has(item.id) ? 1 : 0, 1);
  const latest = entries.toSorted((a, b) => a.day - b.day).at(-1)?.amount ?? item.from;
  return way((latest - item.from) * Math.sign(item.target - item.from), Math.abs(item.target - item.from));
}

const unitOf = (rhythm) => (rhythm?.every ? 'time' : (rhythm?.per ?? 'day'));

function periodAround(day, per, weekStart) {
  const first =
    per === 'week' ? day - ((weekdayOf(day) - weekStart + 7) % 7) : day - dateOf(day).getUTCDate() + 1;
  let last = first + 6;
  while (per === 'month' && dateOf(last + 1).getUTCDate() !== 1) last += 1;
  return daysFrom(first, last);
}

/** The days of a period that go on from `day`, both ways, under rhythms with the same unit. */
function daysOfSameUnit(diary, day, period) {
  const isOther = (each) =>
    unitOf(heldOn(diary.rhythms, each).rhythm) !== unitOf(heldOn(diary.rhythms, day).rhythm);
  const [before, after] = [
    period.findLast((each) => each < day && isOther(each)),
    period.find((each) => each > day && isOther(each)),
  ];
  return period.filter((each) => !(each <= before) && !(each >= after));
}

/** What some `days` of a period ask for, by the rhythms that had been chosen by `knownOn`. */
function shareBy(diary, days, period, knownOn) {
  const timesOn = (day) =>
    Math.min(period.length, heldOn(diary.rhythms, Math.min(day, knownOn)).rhythm.times);
  return Math.floor(sum(days.map(timesOn)) / period.length);
}

/** How many days someone would be asked for from `from` to the finish-by date, if they did each one at once. */
function countRoom(diary, { first, weekStart }, doneSoFar, from) {
  const done = new Set(doneSoFar);
  const isOpen = (day) => day >= first && !isPaused(diary, day);
  let [room, idle] = [0, Infinity];
  function isDue(day) {
    const { weekdays, every = 0, per } = heldOn(diary.rhythms, day).rhythm ?? {};
    if (!per) return idle + 1 >= every && (weekdays?.includes(weekdayOf(day)) ?? true);
    const period = periodAround(day, per, weekStart);
    const mine = daysOfSameUnit(diary, day, period);
    const share = shareBy(
      diary,
      period.filter((each) => each >= mine[0] && isOpen(each)),
      period,
      mine.at(-1),
    );
    return mine.filter((each) => done.has(each)).length < Math.max(1, share);
  }
  for (const day of daysFrom(first, diary.finishBy)) {
    if (day >= from && isOpen(day) && !done.has(day) && isDue(day)) {
      room += 1;
      done.add(day);
    }
    if (done.has(day)) idle = 0;
    else if (isOpen(day)) idle += 1;
  }
  return room;
}

function paceOf(diary, today, { ways, deeds, isSlip, ...plan }) {
  const { items } = diary.lists.at(-1);
  const [{ kind }] = items;
  const isMixed =
    items.some((item) => item.kind !== kind) || (['reading', 'limit'].includes(kind) && items.length > 1);
  if (diary.finishBy === null || isMixed) return null;
  if (DAILY_KINDS.includes(kind) || (kind === 'once' && diary.rhythms.at(-1).rhythm)) {
    const counts =
      kind === 'once'
        ? [{ come: sum(ways.map(({ come }) => come)), whole: items.length, days: [...deeds.done] }]
        : ways.map((way, n) => ({ ...way, days: deeds.metDays.get(items[n].id) ?? [] }));
    const wait = ({ come, whole, days }) => (come < whole ? whole - come + Number(days.includes(today)) : 0);
    const [{ come, whole, days }] = counts.toSorted((a, b) => wait(b) - wait(a));
    if (come >= whole) return undefined;
    const planned = countRoom(diary, plan, [], plan.first);
    const room = countRoom(diary, plan, days, today + Number(isSlip(today)));
    // Too few due days share a list's items evenly, and days to spare put nobody ahead.
    const least = Math.max(
      0,
      whole - Math.floor(kind === 'once' ? (room * Math.max(whole, planned)) / Math.max(1, planned) : room),
    );
    return come < least ? least - come : Math.min(0, Math.max(least, planned - room) - come);
  }
  const isOpen = (day) =>
    !isPaused(diary, day) && (heldOn(diary.rhythms, day).rhythm?.weekdays?.includes(weekdayOf(day)) ?? true);
  const open = daysFrom(plan.first, diary.finishBy).filter(isOpen);
  if (open.length === 0) return undefined;
  const expected =
    (sum(ways.map(({ whole }) => whole)) * open.filter((day) => day < today).length) / open.length;
  // An amount that has passed its target makes up for no other.
  const isCapped = kind === 'amount' && ways.some(({ ticked }) => !ticked);
  const soFar = sum(ways.map(({ come, whole }) => (isCapped ? Math.min(come, whole) : come)));
  return kind === 'limit' ? soFar - expected : expected - soFar;
}

/** Every figure of a run on one day. A `behind` of undefined means that the manual leaves it open. */
export function readDiary(diary, today, weekStart) {
  const deeds = deedsOf(diary, today);
  const { done } = deeds;
  const ways = diary.lists.at(-1).items.map((item) => wayOf(diary, item, deeds));
  const first = diary.startOn ?? Math.min(diary.startedDay, ...done);
  const ends = [diary.finishBy, diary.completedDay, diary.abandonedDay].filter((day) => day !== null);
  const last = ends.length > 0 ? Math.max(Math.min(...ends), ...done) : null;
  const lastOwed = ways.every(({ ticked }) => ticked) && done.size > 0 ? Math.max(...done) : Infinity;
  const isOpen = (day) => day >= first && !isPaused(diary, day);
  const isInRun = (day) => day >= first && day <= (last ?? day);
  const isSlip = (day) => !done.has(day) && day <= lastOwed && (diary.misses.has(day) || deeds.over.has(day));
  const hasPassed = (day) =>
    day < today && day <= lastOwed && isInRun(day) && day < (diary.completedDay ?? today);
  const rhythmOn = (day) => heldOn(diary.rhythms, day).rhythm;

  const missed = new Set();
  let [streak, bestStreak, unit, idle, isDue, countedPeriod] = [0, 0, null, Infinity, false, null];
  const grow = () => (bestStreak = Math.max(bestStreak, (streak += 1)));

  function livePeriodDay(day, { per }) {
    const period = periodAround(day, per, weekStart);
    const mine = daysOfSameUnit(diary, day, period);
    const fromMine = period.filter((each) => each >= mine[0]);
    const shareOf = (days, knownOn = day) =>
      shareBy(diary, days.filter(isOpen), period, Math.min(knownOn, mine.at(-1)));
    const count = mine.filter((each) => each <= day && done.has(each)).length;
    // A rhythm chosen today, for tomorrow on, already eases this week.
    isDue =
      count <
      Math.max(1, Math.min(shareOf(fromMine), day === today ? shareOf(fromMine, Infinity) : Infinity));
    if (!isDue && period.at(-1) >= first && countedPeriod !== mine[0]) {
      countedPeriod = mine[0];
      grow();
    }
    const isItsEnd =
      mine.at(-1) === period.at(-1) && (day === period.at(-1) || (day === diary.finishBy && day === last));
    const lacking = shareOf(mine.filter(isInRun), Infinity) - count;
    if (!isItsEnd || !hasPassed(day) || countedPeriod === mine[0] || lacking <= 0) return;
    streak = 0;
    const chances = mine.filter((each) => each <= day && isOpen(each) && !done.has(each));
    const lost = [...chances.filter(isSlip), ...chances.filter((each) => !isSlip(each)).reverse()];
    for (const each of lost.slice(0, lacking)) if (!deeds.partial.has(each)) missed.add(each);
  }

  function liveDay(day, rhythm) {
    isDue =
      isOpen(day) &&
      (rhythm?.every ? idle + 1 >= rhythm.every : (rhythm?.weekdays.includes(weekdayOf(day)) ?? true));
    if (done.has(day)) {
      if (isDue || (rhythm?.every && day >= first)) grow();
    } else if (isDue && (hasPassed(day) || (rhythm && isSlip(day) && isInRun(day)))) {
      streak = 0;
      if (rhythm && !deeds.partial.has(day)) missed.add(day);
    }
  }

  for (const day of daysFrom(Math.min(first, today, ...done), today)) {
    const rhythm = rhythmOn(day);
    if (unitOf(rhythm) !== unit) [streak, unit, countedPeriod] = [0, unitOf(rhythm), null];
    (rhythm?.times ? livePeriodDay : liveDay)(day, rhythm);
    if (isSlip(day) && isInRun(day)) missed.add(day);
    if (done.has(day) && day >= first) idle = 0;
    else if (!isPaused(diary, day)) idle += 1;
  }

  const fits = {
    upcoming: today < first,
    done: done.has(today),
    missed: isSlip(today),
    paused: isPaused(diary, today),
    over: diary.finishBy !== null && today > diary.finishBy,
    anytime: !heldOn(diary.rhythms, today).rhythm,
    due: isDue,
    rest: true,
  };
  const status = Object.keys(fits).find((name) => fits[name]);
  const behind = paceOf(diary, today, { first, ways, deeds, weekStart, isSlip });
  return {
    status,
    streak,
    bestStreak,
    missed: missed.size,
    daysDone: done.size,
    behind,
    first: wireDay(first),
    last: wireDay(Math.max(first, Math.min(today, last ?? today))),
  };
}
