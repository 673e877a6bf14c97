import { planToStartWith } from '../challenge/challenge.js';
import { abandonedDayOf } from '../plan/judgement.js';
import { dayOfStamp, laterIso, mergeFields, toIso, wins } from '../stamps.js';
import { tickedDays } from './doneDays.js';
import { mergeTerms } from './edits.js';
import { fitToChallenge, formerAmong, takeKeptNotes } from './fitting.js';
import { checkNote } from './notes.js';
import { beginRhythmAfresh, checkMisses, dropPastStart, mergeKeyed, mergeRhythm } from './planChanges.js';
import { isSettled } from './progress.js';
import {
  addMissesToEndedRun,
  addToEndedRun,
  dayOfRestart,
  endedRunOf,
  endRun,
  isRestart,
  replacePhoto,
  summariseRun,
  takeEarlierRun,
} from './runs.js';
import { ABANDONED, ACTIVE, hasEnded, isAbandoned, isCompleted } from './states.js';
import { changeTicks, mergeTick } from './ticks.js';

/** Each of these is merged by itself, and the later write wins. */
export const PARTICIPATION_FIELDS = [
  'startOn',
  'finishBy',
  'reward',
  'strict',
  'position',
  'dismissed',
  'showsDays',
];

export function newParticipation({ id, userId, challengeId, challenge = {}, write = {}, at }) {
  return {
    id,
    userId,
    challengeId,
    state: ACTIVE,
    doneItemIds: [],
    ticks: {},
    progress: 0,
    startedAt: toIso(at),
    startedDay: write.startedDay ?? null,
    completedAt: null,
    completedDay: null,
    ...planToStartWith(challenge, write.startedDay ?? dayOfStamp(at)),
    rhythmFrom: null,
    reward: '',
    pauses: {},
    misses: {},
    position: null,
    dismissed: false,
    runs: [],
    keptNotes: {},
    updatedAt: toIso(at),
    stamps: { ticks: {} },
  };
}

/** Applies the body of `PUT /participations/:id`, made at `at`: on the phone at once, and on the server later. */
export function applyParticipationWrite(current, write, challenge, at) {
  const restarts = isRestart(current, write, at);
  const restartedElsewhere = restarts && write.run < current.runs.length;
  const changed = { ...current };
  if (write.earlierRun) takeEarlierRun(changed, write, at);
  if (write.terms) mergeTerms(changed, write.terms, write);
  if (restarts) endRun(changed, write, at);
  else applyTicks(changed, write, challenge, at);

  const next = refitAfterChange(current, mergeFields(changed, write, PARTICIPATION_FIELDS, at), challenge);
  if (write.rhythm !== undefined) mergeRhythm(next, write, at);
  if (write.pauses) mergeKeyed(next, 'pauses', write.pauses, at);
  if (write.misses && !restarts) applyMisses(next, write, at);
  if (!restartedElsewhere) mergeStart(next, write, at);

  if (restarts && !restartedElsewhere) {
    // The finish has gone to the earlier run, even if later ticks fill this one.
    if (isCompleted(next) && !write.asItWas) reopen(next, next);
    delete next.stamps.reopened;
    beginRhythmAfresh(next);
    if (!write.asItWas) dropPastStart(next, current, dayOfRestart(write, at), at);
  }
  // A device that is behind neither undoes a finish by restarting, nor finishes a run that it has not seen.
  const isAboutEarlierRun = restarts
    ? write.asItWas || (restartedElsewhere && isCompleted(next))
    : isCompleted(write) && endedRunOf(current, write, at) !== -1;
  if (write.state && !isAboutEarlierRun) mergeState(next, write, challenge, at);
  next.updatedAt = laterIso(current.updatedAt, at);
  return next;
}

function applyTicks(participation, write, challenge, at) {
  const changes = tickChanges(write, challenge);
  const ended = endedRunOf(participation, write, at);
  const run = Math.min(write.run ?? Infinity, participation.runs.length);
  for (const [itemId, change] of changes) {
    if (change.seen?.photoId === undefined || change.photoId === undefined) continue;
    const { photoId, ...rest } = change;
    replacePhoto(participation, itemId, change, { run, at });
    changes.set(itemId, rest);
  }
  const itemIds = [...changes.keys()];
  const keptNotes = takeKeptNotes(participation, itemIds);
  changeTicks(participation, itemIds, (item, itemId) => {
    const change = changes.get(itemId);
    item.tick.note ||= keptNotes.get(itemId) ?? '';
    if (!write.asItWas) checkNote(change, item.tick.note, `ticks.${itemId}.note`);
    // These outlast a restart, so they belong to the present run too.
    const { note, formerItem, seen } = change;
    mergeTick(item, ended === -1 ? change : { note, formerItem, seen }, { at, run });
  });
  if (ended !== -1) addToEndedRun(participation, ended, { write, changes, challenge, at });
}

function tickChanges(write, challenge) {
  const named = new Map(Object.entries(write.ticks ?? {}));
  const allDone = write.doneItemIds && new Set(write.doneItemIds);
  const changes = new Map();
  for (const { id } of challenge.items) {
    const whole = allDone && (allDone.has(id) ? { done: true, whole: true } : { done: false, day: null });
    // A whole record that is sent back carries its old `ticks` too, so `doneItemIds` has the last word.
    if (whole || named.get(id)) changes.set(id, { ...named.get(id), ...whole });
  }
  // A day, a note or a photo added offline outlives an item that its owner removed meanwhile.
  for (const id of formerAmong(named.keys(), challenge)) {
    const { note, skipped, skippedOn, untickedOn, ...change } = named.get(id) ?? {};
    // A whole record that is sent back has a blank where the note was.
    const isMeant = note || change.seen?.note !== undefined || write.asItWas;
    changes.set(id, { ...change, ...(isMeant && { note }) });
  }
  return changes;
}

function applyMisses(participation, write, at) {
  if (!write.asItWas) checkMisses(participation, write.misses, at);
  const ended = endedRunOf(participation, write, at);
  if (ended === -1) mergeKeyed(participation, 'misses', write.misses, at);
  else addMissesToEndedRun(participation, ended, write.misses, at);
}

function mergeStart(participation, { startedAt, startedDay = null }, at) {
  if (!startedAt || !wins(at, participation.stamps.startedAt)) return;
  if (startedAt !== participation.startedAt) Object.assign(participation, { startedAt, startedDay });
  participation.stamps.startedAt = at;
}

/** Recounts what a member's own change has made of `current`. Taking anything back reopens a finish. */
export function refitAfterChange(current, changed, challenge) {
  const next = fitToChallenge(changed, challenge);
  const undone = ({ id }) => isSettled(current, id) && !isSettled(next, id);
  if (isCompleted(current) && challenge.items.some(undone)) reopen(next, current);
  return next;
}

/** A finish that is taken back, by a slip or by a device that never saw it, stands again at the next Mark complete. */
function rememberFinish(participation, finished) {
  const { completedAt, completedDay } = finished;
  const [lastDay] = [...tickedDays(finished), completedDay ?? ''].sort().slice(-1);
  participation.stamps = { ...participation.stamps, reopened: { completedAt, completedDay, lastDay } };
}

function reopen(participation, finished) {
  rememberFinish(participation, finished);
  Object.assign(participation, { state: ACTIVE, completedAt: null, completedDay: null });
}

function mergeState(participation, write, challenge, at) {
  if (isCompleted(write) && !write.asItWas && !mayComplete(participation, challenge, at)) return;
  const finish =
    isCompleted(write) &&
    (write.asItWas || !isCompleted(participation)) &&
    finishOf(participation, write, at);
  if (!wins(at, participation.stamps.state)) {
    if (finish) rememberFinish(participation, { ...participation, ...finish });
    return;
  }
  if (isCompleted(participation) && !isCompleted(write)) reopen(participation, participation);
  const abandonedDay = write.abandonedDay ?? abandonedDayOf(participation) ?? dayOfStamp(at);
  Object.assign(participation, finish, { state: write.state, abandonedDay });
  if (!isAbandoned(write)) delete participation.abandonedDay;
  participation.stamps.state = at;
}

const mayComplete = (participation, challenge, at) =>
  challenge.items.every(({ id }) => isSettled(participation, id) || challenge.stamps.added[id] > at);

/** With nothing done since an earlier finish, that finish stands. */
function finishOf(participation, write, at) {
  const { lastDay, ...earlier } = participation.stamps.reopened ?? {};
  if (earlier.completedAt && !write.asItWas && tickedDays(participation).every((day) => day <= lastDay))
    return earlier;
  const completedAt = toIso(Math.min(at, Date.parse(write.completedAt) || at));
  return { completedAt, completedDay: write.completedDay ?? null };
}

/** True once the present run is also the last of `runs`, as a finish is when its challenge is deleted. */
export const isKeptAsRun = ({ runs, startedAt }) =>
  runs.at(-1)?.startedAt === startedAt && !runs.at(-1).endedDay;

/** What a friend's participation becomes, and stays, once the owner has deleted the challenge. A finish is kept. */
export function abandonForRemoval(participation) {
  const { runs } = participation;
  const keepsFinish = isCompleted(participation) && !isKeptAsRun(participation);
  return {
    ...participation,
    runs: keepsFinish ? [...runs, summariseRun(participation)] : runs,
    state: ABANDONED,
    completedAt: null,
    completedDay: null,
  };
}

/** True when a write has just completed or abandoned it, which disables its reminders. */
export const hasJustEnded = (before, after) => hasEnded(after) && after.state !== before?.state;
