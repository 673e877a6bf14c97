import * as v from 'valibot';
import { suggestionOf } from '../challenge/challenge.js';
import { abandonedDayOf } from '../plan/judgement.js';
import { RuleError } from '../RuleError.js';
import { profileSchema } from '../schemas/account.js';
import { challengeSchema } from '../schemas/challenge.js';
import { wholeEntryEntries } from '../schemas/entryBatch.js';
import { object } from '../schemas/fields.js';
import { earlierRunSchema, participationSchema } from '../schemas/participation.js';
import { planSchema } from '../schemas/plan.js';
import { reminderSchema } from '../schemas/reminder.js';
import { validate } from '../schemas/validate.js';
import { countOf } from '../text.js';
import { ticksWithKeptNotes } from '../tracking/notes.js';
import { isKeptAsRun } from '../tracking/participation.js';
import { COMPLETED } from '../tracking/states.js';
import { pastTermsOf } from '../tracking/terms.js';
import { standInFor } from './standIn.js';

const about = v.looseObject({ challengeId: v.string() });

const exportSchema = v.looseObject({
  user: v.looseObject({}),
  challenges: v.array(v.looseObject({ id: v.string() })),
  participations: v.array(
    v.looseObject({
      challengeId: v.string(),
      ticks: v.record(v.string(), v.looseObject({})),
      runs: v.array(v.looseObject({})),
      keptNotes: v.record(v.string(), v.string()),
    }),
  ),
  entries: v.optional(v.array(about), []),
  saves: v.array(about),
  reminders: v.array(about),
});

function checked(schema, input) {
  const { value, problems } = validate(schema, input);
  if (problems) throw new RuleError('invalid', problems[0].message);
  return value;
}

const entrySchema = object(wholeEntryEntries);

const withPastTerms = (run) =>
  Object.keys(run.totals ?? {}).length > 0 ? { ...run, terms: pastTermsOf(run) } : run;

/** Release 1.0 had no plans, and a run with none must not take the challenge's suggestion when it comes in. */
const NO_PLAN = { ...suggestionOf({}), startedDay: null };

/** The present run as the fields of a write, with the notes of removed items among its ticks. */
function progressOf(participation) {
  const abandonedDay = abandonedDayOf(participation);
  const { challengeId, doneItemIds, updatedAt, ...progress } = checked(participationSchema, {
    ...NO_PLAN,
    ...withPastTerms(participation),
    ...(abandonedDay && { abandonedDay }),
    ticks: ticksWithKeptNotes(participation),
    finishBy: null,
  });
  // Two devices can leave the dates out of order, so they are checked apart.
  return { ...progress, ...checked(planSchema, { finishBy: participation.finishBy ?? null }) };
}

/** When its challenge was deleted, a finish was abandoned and kept as a run too. It is one finished run. */
function withFinishOnce(participation) {
  if (participation?.unavailable !== 'removed' || !isKeptAsRun(participation)) return participation;
  const { completedAt, completedDay } = participation.runs.at(-1);
  return {
    ...participation,
    state: COMPLETED,
    completedAt,
    completedDay,
    runs: participation.runs.slice(0, -1),
  };
}

const placeOf = ({ createdAt, id }) => `${createdAt} ${id}`;

const byCreation = (a, b) => Number(placeOf(a) > placeOf(b)) - Number(placeOf(a) < placeOf(b));

function readOne(id, { own, participation: stored, entries, save, reminders }) {
  const participation = withFinishOnce(stored);
  const text = own ?? [participation, save, ...reminders].find((record) => record?.challenge)?.challenge;
  const progress = participation && progressOf(participation);
  const described = text ?? (participation && standInFor(participation));
  return {
    id,
    source: id,
    isOwn: Boolean(own),
    challenge: described && checked(challengeSchema, { categoryId: 'none', ...described }),
    progress,
    runs: participation?.runs.map((run) => checked(earlierRunSchema, withPastTerms(run))) ?? [],
    entries: entries
      .sort(byCreation)
      .map((entry, index) => ({ ...checked(entrySchema, entry), source: String(entry.id ?? index) })),
    saved: save?.saved === true,
    reminders: reminders.map((reminder, index) => ({
      ...checked(reminderSchema, reminder),
      source: String(reminder.id ?? index),
    })),
  };
}

/** Each is checked by itself, since a member may have no interests yet. A username may be another's here. */
function settingsOf({ username, updatedAt, ...user }) {
  const valid = Object.entries(user).map(([name, value]) => validate(profileSchema, { [name]: value }).value);
  return Object.assign({}, ...valid);
}

/** An export of any release, as `{ challenges, problems, settings, drafts }`. One faulty challenge spoils no other. */
export function readExport(text) {
  let data;
  try {
    data = v.parse(exportSchema, JSON.parse(text));
  } catch (cause) {
    throw Object.assign(new RuleError('not_an_export', 'This is not a whole Challenge Tracker export.'), {
      cause,
    });
  }

  const records = new Map();
  const on = (id) => records.get(id) ?? records.set(id, { entries: [], reminders: [] }).get(id);
  for (const challenge of data.challenges) on(challenge.id).own = challenge;
  for (const participation of data.participations)
    on(participation.challengeId).participation = participation;
  for (const save of data.saves) on(save.challengeId).save = save;
  for (const entry of data.entries) on(entry.challengeId).entries.push(entry);
  for (const reminder of data.reminders) on(reminder.challengeId).reminders.push(reminder);

  const [challenges, problems] = [[], []];
  for (const [id, found] of records) {
    const title = (found.own ?? found.participation?.challenge)?.title ?? 'A challenge';
    try {
      challenges.push(readOne(id, found));
    } catch (error) {
      if (!(error instanceof RuleError)) throw error;
      problems.push(`“${title}” is left out. ${error.message}`);
    }
  }
  const unsent = [data.setAside, data.unsavedText].flat().filter(Boolean).length;
  if (unsent > 0)
    problems.push(`${countOf(unsent, 'change')} that never reached a server can be read only in the file.`);
  return { challenges, problems, settings: settingsOf(data.user), drafts: data.drafts };
}
