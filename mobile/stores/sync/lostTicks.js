import { isTickedByHand, kindNamed } from '@tracker/rules/challenge/kinds';
import { PARTICIPATION_FIELDS } from '@tracker/rules/tracking/participation';
import { keyOfStamp } from '@tracker/rules/tracking/planChanges';
import { PLAN_FIELDS } from '@tracker/rules/tracking/runs';
import { ACTIVE, COMPLETED } from '@tracker/rules/tracking/states';
import { isUnnamed, openTick, SIMPLE_TICK_FIELDS } from '@tracker/rules/tracking/ticks';
import { totalOf } from '@tracker/rules/tracking/totals';
import { byStamp, isNewer, newerFields, pick } from './newerValues.js';

const NO_RECORD = { ticks: {}, runs: [], keptNotes: {}, stamps: { ticks: {} } };

const FINISH = ['completedAt', 'completedDay'];

const GOES_WITH = { state: [...FINISH, 'abandonedDay'], rhythm: ['rhythmFrom', 'rhythms'] };

/** The `{ at, body }` of each write that `mine` has had and `theirs` has not. See `lostWrites`. */
export function lostParticipationWrites(mine, stored, challenge) {
  const theirs = stored ?? NO_RECORD;
  const wasRestarted = (run, number) => mine.stamps.ends?.[number] !== undefined;
  const { startedAt, startedDay } = mine.runs.find(wasRestarted) ?? mine;
  // An imported start can lie before its challenge was made here, and must not be sent ahead of that.
  const at = Math.max(Date.parse(startedAt), Date.parse(challenge?.createdAt) || 0);
  const start = { at, body: { run: 0, startedAt, startedDay } };
  const values = [
    ...lostFields(mine, theirs),
    ...Object.keys(mine.stamps.ticks).flatMap(lostTick(mine, theirs)),
  ];
  return [
    ...(stored ? [] : [start]),
    ...mine.runs.flatMap((run, number) => {
      if (number < theirs.runs.length) return [];
      // One that no restart ended goes back whole, ahead of all that followed it.
      return wasRestarted(run, number) ? lostRun(mine, number) : { at, body: { earlierRun: run } };
    }),
    ...byStamp(values).map(([at, group]) => ({ at, body: joined(group, mine.runs.length) })),
  ];
}

function joined(values, run) {
  const body = { run };
  for (const { fields, keyed: [field, key, value] = [], itemId, change } of values) {
    Object.assign(body, fields);
    if (field) body[field] = { ...body[field], [key]: value };
    if (change) body.ticks = { ...body.ticks, [itemId]: { ...change, ...body.ticks?.[itemId] } };
  }
  return body;
}

function lostFields(mine, theirs) {
  const keyed = Object.keys(mine.stamps).filter(keyOfStamp);
  return newerFields(mine, theirs, [...PARTICIPATION_FIELDS, ...Object.keys(GOES_WITH), ...keyed]).map(
    ({ name, at }) => {
      const { field, key } = keyOfStamp(name) ?? {};
      if (field) return { at, keyed: [field, key, mine[field][key] ?? null] };
      return { at, fields: pick(mine, [name, ...(GOES_WITH[name] ?? [])]) };
    },
  );
}

const lostTick = (mine, theirs) => (itemId) => {
  const [ours, stored] = [mine, theirs].map((participation) => {
    const item = openTick(participation, itemId);
    item.tick.note ||= participation.keptNotes[itemId] ?? '';
    return item;
  });
  const lacks = (item) => (mark) => !item.marks.some(({ id }) => id === mark.id);
  const taken = stored.marks.filter(lacks(ours)).map(({ id }) => id);
  const changed = newerFields(ours, stored, ['day', ...SIMPLE_TICK_FIELDS]).filter(
    ({ name }) => ours.tick[name] !== stored.tick[name],
  );
  return [
    ...newerFields(ours, stored, ['unticked']).map(({ at }) => ({
      at,
      change: { done: false, seen: { marks: taken } },
    })),
    ...ours.marks
      .filter(
        (mark) =>
          isTickedByHand(kindNamed(totalOf(mine, itemId).kind)) &&
          lacks(stored)(mark) &&
          isNewer(mark.at, stored.stamps.unticked),
      )
      .map((mark) => ({
        at: mark.at,
        fields: { run: mark.run },
        change: { done: true, day: mark.day, mark: isUnnamed(mark) ? undefined : mark.id },
      })),
    ...changed.map(({ name, at }) => ({ at, change: withoutUntick(pick(ours.tick, [name])) })),
  ].map((value) => ({ ...value, itemId }));
};

/** A skip would otherwise take away whatever tick the server has. */
const withoutUntick = (change) => (change.skipped ? { ...change, seen: { marks: [] } } : change);

/** The run as it stood at its end, and then the restart. */
function lostRun({ runs, stamps, ...present }, number) {
  const [run, at] = [runs[number], stamps.ends[number]];
  const ticks = Object.entries(run.ticks).map(([itemId, { done, day, ...rest }]) => [
    itemId,
    withoutUntick(done ? { done, day, ...rest } : rest),
  ]);
  const finish = run.completedAt && { state: COMPLETED, ...pick(run, FINISH) };
  const nextStart = pick(runs[number + 1] ?? present, ['startedAt', 'startedDay']);
  return [
    { ...pick(run, [...PLAN_FIELDS, 'pauses', 'misses']), ticks: Object.fromEntries(ticks), ...finish },
    { state: ACTIVE, doneItemIds: [], ...nextStart },
  ].map((body) => ({ at, body: { run: number, ...body } }));
}
