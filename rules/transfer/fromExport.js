import * as v from 'valibot';
import { RuleError } from '../RuleError.js';
import { profileSchema } from '../schemas/account.js';
import { challengeSchema } from '../schemas/challenge.js';
import { entrySchema } from '../schemas/entry.js';
import { earlierRunSchema, participationSchema } from '../schemas/participation.js';
import { reminderSchema } from '../schemas/reminder.js';
import { validate } from '../schemas/validate.js';
import { countOf } from '../text.js';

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

/** A challenge that its owner took away has left no text, but its days and notes are the member's. */
function standInFor({ title, ticks, runs }, entries) {
  const counted = new Set(entries.map(({ itemId }) => itemId));
  const ids = new Set([...[{ ticks }, ...runs].flatMap((run) => Object.keys(run.ticks ?? {})), ...counted]);
  const targetOf = (id) =>
    entries.filter(({ itemId }) => itemId === id).reduce((sum, { amount }) => sum + amount, 0);
  return (
    ids.size > 0 && {
      title: title ?? 'A challenge that is no longer available',
      items: [...ids].map((id, index) => ({
        id,
        text: `Item ${index + 1}`,
        target: counted.has(id) ? Math.ceil(targetOf(id)) : null,
      })),
    }
  );
}

function readOne(id, { own, participation, entries = [], save, reminders = [] }) {
  const text = own ?? [participation, save, ...reminders].find((record) => record?.challenge)?.challenge;
  const described = text ?? (participation && standInFor(participation, entries));
  return {
    id,
    source: id,
    isOwn: Boolean(own),
    challenge: described && checked(challengeSchema, { categoryId: 'none', ...described }),
    progress: participation && checked(participationSchema, participation),
    runs: participation?.runs.map((run) => checked(earlierRunSchema, run)) ?? [],
    entries: entries.map((entry, index) => ({
      ...checked(entrySchema, entry),
      source: String(entry.id ?? index),
    })),
    saved: save?.saved === true,
    reminders: reminders.map((reminder) => checked(reminderSchema, reminder)),
  };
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
    const keptNotes = Object.keys(found.participation?.keptNotes ?? {}).length;
    if (keptNotes > 0)
      problems.push(
        `“${title}”: ${countOf(keptNotes, 'note')} on removed items can be read only in the file.`,
      );
  }
  const unsent = [data.setAside, data.unsavedText].flat().filter(Boolean).length;
  if (unsent > 0)
    problems.push(`${countOf(unsent, 'change')} that never reached a server can be read only in the file.`);
  const { value: profile = {} } = validate(profileSchema, data.user);
  const { displayName, username, ...settings } = profile;
  return { challenges, problems, settings, drafts: data.drafts };
}
