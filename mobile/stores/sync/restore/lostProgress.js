import { addDays } from '@tracker/rules/days';
import { idlePauseId } from '@tracker/rules/tracking/edits';
import { entryIdOfMark } from '@tracker/rules/tracking/loggedTicks';
import { PARTICIPATION_FIELDS } from '@tracker/rules/tracking/participation';
import { keyOfStamp } from '@tracker/rules/tracking/planChanges';
import { pastTermsOf } from '@tracker/rules/tracking/terms';
import { lostRunWrites } from './lostRuns.js';
import { lostTickChanges, takenMarks } from './lostTicks.js';
import { areSame, byStamp, isNewer, isNotOlder, newerFields, pick, timeOf } from '../../sync/newerValues.js';

const NO_RECORD = { ticks: {}, runs: [], keptNotes: {}, stamps: { ticks: {} } };

const STATE = ['state', 'completedAt', 'completedDay', 'abandonedDay'];
const RHYTHM = ['rhythm', 'rhythmFrom', 'rhythms'];

/** Values of one stamp go in one write, unless two changes of one item would clash there. */
function joined(values, run) {
  const bodies = [];
  for (const { fields, keyed: [field, key, value] = [], itemId, change } of values) {
    const ofRun = fields?.run ?? run;
    const last = bodies.at(-1);
    const clashes = Object.keys(change ?? {}).some((name) => name in (last?.ticks?.[itemId] ?? {}));
    if (last?.run !== ofRun || clashes) bodies.push({ run: ofRun });
    const body = Object.assign(bodies.at(-1), fields);
    if (field) body[field] = { ...body[field], [key]: value };
    if (change) body.ticks = { ...body.ticks, [itemId]: { ...body.ticks?.[itemId], ...change } };
  }
  return bodies;
}

function lostFields(mine, theirs, isShaken) {
  const keyed = Object.keys(mine.stamps).filter(keyOfStamp);
  const values = newerFields(mine, theirs, [...PARTICIPATION_FIELDS, ...keyed]).map(({ name, at }) => {
    const { field, key } = keyOfStamp(name) ?? {};
    return field ? { at, keyed: [field, key, mine[field][key] ?? null] } : { at, fields: pick(mine, [name]) };
  });
  const [at, theirAt] = [mine.stamps.rhythm, theirs.stamps.rhythm];
  const mayDiffer =
    mine.runs.length >= theirs.runs.length && (isShaken || !areSame(mine.rhythms, theirs.rhythms));
  const isRhythmLost = isNewer(at, theirAt) || (isNotOlder(at, theirAt) && mayDiffer);
  return isRhythmLost ? [...values, { at, fields: pick(mine, RHYTHM) }] : values;
}

const haveSamePast = ({ totals: mine = {} }, { totals: theirs = {} }) =>
  Object.keys({ ...mine, ...theirs }).every((id) =>
    ['since', 'former'].every((name) => areSame(mine[id]?.[name], theirs[id]?.[name])),
  );

/** The edits that a restored server is sent are fewer than those that were made, so what they leave is put right. */
function pastOf(mine, { stamps: { editedOn } }) {
  const idle = editedOn ? [editedOn, addDays(editedOn, 1)].map(idlePauseId) : [];
  const pauses = Object.fromEntries(idle.map((id) => [id, mine.pauses[id] ?? null]));
  return { run: mine.runs.length, terms: pastTermsOf(mine), pauses };
}

/**
 * The writes that `mine` has had and the server's participation, if any, has not. Those that come `first` must go
 * ahead of the entries, and those that come `last` behind them. `strayIds` are entries that its edits may make of ticks
 * which were taken back.
 */
export function lostProgress(mine, stored, { challenge, theirChallenge, entries, hasLostEntries }) {
  const theirs = stored ?? NO_RECORD;
  const items = new Map(challenge?.items.map((item) => [item.id, item]));
  const itemIds = Object.keys({ ...theirs.stamps.ticks, ...mine.stamps.ticks });
  const wasRestarted = (run, number) => mine.stamps.ends?.[number] !== undefined;
  const firstRun = mine.runs.find(wasRestarted) ?? mine;
  // An imported start can lie before its challenge was made here, and must not be sent ahead of that.
  const start = Math.max(Date.parse(firstRun.startedAt), Date.parse(challenge?.createdAt) || 0);
  const becameEntry = (itemId, mark) => Boolean(entries[entryIdOfMark(mine, itemId, mark)]);
  const runs = lostRunWrites(mine, theirs, { start, becameEntry });

  const isCurrent = Boolean(challenge) && timeOf(challenge) >= timeOf(theirChallenge);
  const isSameRun = mine.runs.length >= theirs.runs.length;
  const termsDiffer = isCurrent && isSameRun && !haveSamePast(mine, theirs);
  const isEdited = termsDiffer || (isCurrent && timeOf(challenge) > timeOf(theirChallenge));
  const isShaken = isEdited || runs.length > 0;
  const valuesIf = (isAhead) => [
    ...lostFields(mine, theirs, isShaken),
    ...itemIds.flatMap((id) =>
      lostTickChanges(mine, theirs, id, { item: items.get(id), isCurrent, isShaken, isAhead }),
    ),
  ];
  // Each device's copy is the server's at some moment, so one that is newer in anything is older in nothing.
  const hasNewer = isShaken || hasLostEntries || timeOf(mine) > timeOf(stored) || valuesIf(false).length > 0;
  const isAhead = isSameRun && hasNewer;

  const { state: stateAt } = mine.stamps;
  const isStateLost =
    isNewer(stateAt, theirs.stamps.state) || (isAhead && isNotOlder(stateAt, theirs.stamps.state));
  const begun = { run: 0, ...pick(firstRun, ['startedAt', 'startedDay']) };
  const suggested = [...PARTICIPATION_FIELDS, 'rhythm'].filter((name) => mine.stamps[name] === undefined);
  return {
    first: [...(stored ? [] : [{ at: start, body: { ...begun, ...pick(mine, suggested) } }]), ...runs],
    last: [
      ...(isCurrent && isSameRun && isShaken
        ? [{ at: Math.max(start, timeOf(challenge)), body: pastOf(mine, challenge) }]
        : []),
      ...byStamp(valuesIf(isAhead)).flatMap(([at, group]) =>
        joined(group, mine.runs.length).map((body) => ({ at, body })),
      ),
      ...(isStateLost ? [{ at: stateAt, body: { run: mine.runs.length, ...pick(mine, STATE) } }] : []),
    ],
    strayIds: isEdited
      ? itemIds
          .flatMap((id) => takenMarks(mine, theirs, id).map((mark) => entryIdOfMark(mine, id, mark)))
          .filter((id) => !entries[id])
      : [],
  };
}
