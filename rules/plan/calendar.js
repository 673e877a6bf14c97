import { dayNumber, EVERY_DAY, LAST_DAY, periodAround, weekdayOfNumber } from '../days.js';
import { rhythmsOf } from '../tracking/planChanges.js';
import { asksOf } from './rhythms.js';

// What a plan asks of each day. Days are day numbers here, and every walk jumps over pauses, so that
// the cost follows the number of ticks and pauses, not the years between them.

/** Ten years of them. Beyond that a rate is only a little too high. */
export const MOST_DUE_DAYS = 3660;

/** The days that are paused or before the `first`, as sorted spans that do not touch. */
function spansOff(pauses, first) {
  const spans = Object.values(pauses ?? {})
    .filter(Boolean)
    .map(({ from, to }) => ({ first: dayNumber(from), last: to ? dayNumber(to) : Infinity }))
    .sort((a, b) => a.first - b.first);
  const merged = [{ first: -Infinity, last: first - 1 }];
  for (const span of spans) {
    const before = merged.at(-1);
    if (span.first <= before.last + 1) before.last = Math.max(before.last, span.last);
    else merged.push(span);
  }
  return merged;
}

/** Each rhythm that the run has had, with what it asks, its `first` and `last` day, and its `era`. */
function stretchesOf(plan) {
  const stretches = [];
  const chosen = rhythmsOf(plan).map(({ rhythm, from, afterDone }, index) => ({
    rhythm,
    first: index === 0 ? -Infinity : dayNumber(from) + (afterDone ? 1 : 0),
  }));
  // One that was replaced before its first day never held, so it ends no streak.
  for (const { rhythm, first } of chosen.filter((each, index) => each.first !== chosen[index + 1]?.first)) {
    const [asks, before] = [asksOf(rhythm), stretches.at(-1)];
    // An era is the days over which one streak can run: while its unit stays the same.
    const era = before?.unit === asks.unit ? before.era : { first, last: Infinity, unit: asks.unit };
    if (before) before.last = first - 1;
    if (before && before.era !== era) before.era.last = first - 1;
    stretches.push({ ...asks, rhythm, first, last: Infinity, era });
  }
  return stretches;
}

/** `first` is the number of the run's first day. */
export function calendarOf(plan, first, weekStart = 1) {
  const spans = spansOff(plan.pauses, first);
  const spanEnds = spans.map(({ last }) => last);
  const stretches = stretchesOf(plan);

  let latestPeriod = null;

  const stretchOn = (number) => stretches.find(({ last }) => number <= last);

  /** The first day from `number` on that is neither paused nor before the start. It may be Infinity. */
  function nextOpen(number) {
    const span = spans[countBelow(spanEnds, number)];
    return span !== undefined && span.first <= number ? span.last + 1 : number;
  }

  /** How many days from `from` to `to` are open, and among `weekdays`. */
  function countOpen(from, to, weekdays = EVERY_DAY) {
    const among = (low, high) =>
      low > high
        ? 0
        : weekdays.reduce(
            (sum, each) => sum + Math.floor((high - each + 4) / 7) - Math.floor((low - each + 3) / 7),
            0,
          );
    return spans.reduce(
      (left, span) => left - among(Math.max(from, span.first), Math.min(to, span.last)),
      among(from, to),
    );
  }

  function afterOpenDays(number, count) {
    let day = number;
    for (let left = count; left > 0 && day <= LAST_DAY; left -= 1) day = nextOpen(day + 1);
    return day;
  }

  /** The first day from `number` on that its rhythm could ask for, if the last done day is `lastDone`. */
  function dueFrom(number, lastDone) {
    for (const { first: from, last, weekdays, gap } of stretches) {
      if (last < number) continue;
      let day = nextOpen(
        Math.max(number, from, gap && lastDone >= first ? afterOpenDays(lastDone, gap) : number),
      );
      while (day <= LAST_DAY && !weekdays.includes(weekdayOfNumber(day))) day = nextOpen(day + 1);
      if (day <= Math.min(last, LAST_DAY)) return day;
    }
    return Infinity;
  }

  /**
   * The week or month that holds `number`, as far as its era goes, or null if its rhythm counts neither.
   * Each rhythm that held in it gives one of its `targets`: the `share` of done days that counts for a streak, if they
   * are done by its `last` day. `needed` is what it asks for, and `shareUntil(number)` the share of its days until then.
   */
  function periodOf(number) {
    if (!(number >= latestPeriod?.first && number <= latestPeriod.last)) latestPeriod = findPeriod(number);
    return latestPeriod;
  }

  function findPeriod(number) {
    const { per, era } = stretchOn(number);
    if (!per) return null;
    const whole = periodAround(number, per, weekStart);
    const length = whole.last - whole.first + 1;
    const [from, last] = [Math.max(whole.first, era.first), Math.min(whole.last, era.last)];
    const held = stretches.filter((each) => each.era === era && each.first <= last && each.last >= from);
    function share(known, upTo = Infinity) {
      const weightOf = (each) => {
        const until = Math.min(whole.last, upTo, each === known.at(-1) ? Infinity : each.last);
        return Math.min(each.times, length) * countOpen(Math.max(whole.first, each.first), until);
      };
      return Math.floor(known.reduce((sum, each) => sum + weightOf(each), 0) / length);
    }
    const targets = held.map((each, index) => ({
      last: Math.min(last, each.last),
      share: share(held.slice(0, index + 1)),
    }));
    return {
      first: from,
      last,
      isCut: last < whole.last,
      targets: whole.last < first ? [] : targets,
      shareUntil: (upTo) => share(held, upTo),
      // One that a streak can do without still asks for a day, or a plan begun on Saturday would open with rest.
      needed: nextOpen(from) > last ? 0 : Math.max(1, targets.at(-1).share),
    };
  }

  return {
    eras: [...new Set(stretches.map(({ era }) => era))],
    stretchOn,
    nextOpen,
    countOpen,
    dueFrom,
    periodOf,

    /** The days from `from` to `to` that are unpaused, and among their rhythm's weekdays if it has any. */
    openDays: (from, to) =>
      stretches.reduce(
        (sum, each) => sum + countOpen(Math.max(from, each.first), Math.min(to, each.last), each.weekdays),
        0,
      ),
  };
}

/** The numbers of the days in a set (see tracking/daySets.js), oldest first. */
export function numbersIn(months) {
  const numbers = [];
  for (const month of Object.keys(months).sort()) {
    for (let number = dayNumber(`${month}-01`), bits = months[month]; bits > 0; number += 1, bits >>= 1) {
      if (bits & 1) numbers.push(number);
    }
  }
  return numbers;
}

/** How many of the sorted `numbers` are less than `number`. */
export function countBelow(numbers, number) {
  let [low, high] = [0, numbers.length];
  while (low < high) {
    const middle = (low + high) >> 1;
    if (numbers[middle] < number) low = middle + 1;
    else high = middle;
  }
  return low;
}

export const within = (numbers, { first, last }) =>
  numbers.slice(countBelow(numbers, first), countBelow(numbers, last + 1));

/**
 * The days from `from` on that the plan still asks for, taking each week's or month's as early as can be. Each is
 * taken to be done in its turn, unless they go `undone`.
 */
export function* daysAhead({ dueFrom, periodOf, nextOpen }, done, from, { undone } = {}) {
  let lastDone = done.at(-1);
  let number = dueFrom(lastDone >= from ? lastDone + 1 : from, lastDone);
  while (number <= LAST_DAY) {
    const period = periodOf(number);
    let left = period ? period.needed - within(done, period).length : 1;
    const last = period?.last ?? number;
    for (; left > 0 && number <= last; left -= 1, number = nextOpen(number + 1)) {
      yield number;
      if (!undone) lastDone = number;
    }
    number = dueFrom(last + 1, lastDone);
  }
}

/** The first `most` of `numbers`, less those after `last`. */
export function firstOf(numbers, most, last = Infinity) {
  const taken = [];
  for (const number of numbers) {
    if (taken.length >= most || number > last) break;
    taken.push(number);
  }
  return taken;
}
