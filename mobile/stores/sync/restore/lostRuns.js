import { stampOfMiss } from '@tracker/rules/tracking/planChanges';
import { stampOfRun } from '@tracker/rules/tracking/runs';
import { ACTIVE } from '@tracker/rules/tracking/states';
import { pastTermsOf } from '@tracker/rules/tracking/terms';
import { openTick } from '@tracker/rules/tracking/ticks';
import { isNewer, isNotOlder, pick } from '../../sync/newerValues.js';

const only = (values = {}, isWanted) => Object.fromEntries(Object.entries(values).filter(isWanted));

/** The ticks and misses of the server's run `number` that this device has never seen. */
function unseenIn(mine, theirs, number, becameEntry) {
  const [run, ended] = [mine.runs[number], theirs.runs[number]];
  const lacks = ([itemId, { done }]) => done && !run.ticks[itemId]?.done && !run.ticks[itemId]?.formerDay;
  if (ended) return { ticks: only(ended.ticks, lacks), misses: ended.misses };
  if (number > theirs.runs.length) return {};

  const end = mine.stamps.ends[number];
  function isUnseen([itemId]) {
    const isUnknown = (mark) =>
      !becameEntry(itemId, mark) && mark.at > openTick(mine, itemId).stamps.unticked;
    return openTick(theirs, itemId).marks.some((mark) => mark.at <= end && isUnknown(mark));
  }
  const isUnanswered = ([day]) => !isNotOlder(mine.stamps[stampOfMiss(day)], theirs.stamps[stampOfMiss(day)]);
  return {
    ticks: only(theirs.ticks, (each) => lacks(each) && isUnseen(each)),
    misses: only(theirs.misses, (each) => isUnanswered(each) && theirs.stamps[stampOfMiss(each[0])] <= end),
  };
}

/** The `{ at, body }` of the writes that give `theirs` the ended runs of `mine`. None is dated before `start`. */
export const lostRunWrites = (mine, theirs, { start, becameEntry }) =>
  mine.runs.flatMap((run, number) => {
    const end = mine.stamps.ends?.[number];
    const whole = { ...run, terms: pastTermsOf(run), totals: undefined };
    const isLacked = number >= theirs.runs.length;
    // One that no restart ended was imported.
    if (isLacked && end === undefined) return [{ at: start, body: { earlierRun: whole } }];

    const nextStart = pick(mine.runs[number + 1] ?? mine, ['startedAt', 'startedDay']);
    const restart = { at: end, body: { run: number, state: ACTIVE, doneItemIds: [], ...nextStart } };
    const restarts = isNewer(end, theirs.stamps.ends?.[number]) ? [restart] : [];
    const changedAt = mine.stamps[stampOfRun(number)] ?? end;
    const hasChanged =
      isLacked || isNewer(mine.stamps[stampOfRun(number)], theirs.stamps[stampOfRun(number)]);
    if (!run.ticks || !hasChanged) return restarts;

    const { ticks, misses } = unseenIn(mine, theirs, number, becameEntry);
    const earlierRun = { ...whole, ticks: { ...run.ticks, ...ticks }, misses: { ...misses, ...run.misses } };
    return [...restarts, { at: changedAt, body: { run: number, earlierRun } }];
  });
