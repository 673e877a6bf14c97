import { haveSameDays } from '@tracker/rules/reminders/schedule';
import { pick } from '../../sync/newerValues.js';
import { remindersOf } from '../../sync/tables.js';

const NEW_DRAFT = 'draft/new';

/** Interests are joined. The name and settings are taken only by an account that tracks nothing yet. */
export async function importSettings(job, { settings: { interestIds: theirs = [], ...settings }, drafts }) {
  const { profile, participations, categories } = job.records();
  const interestIds = [...new Set([...profile.me.interestIds, ...theirs.filter((id) => categories[id])])];
  const wanted = { ...(Object.keys(participations).length === 0 && settings), interestIds };
  const changed = Object.keys(wanted).filter((name) => String(wanted[name]) !== String(profile.me[name]));
  if (changed.length > 0)
    await job.take(['setProfile', pick(wanted, changed)], ['setProfile', pick(profile.me, changed)]);
  if (drafts?.[NEW_DRAFT] && !job.kept()[NEW_DRAFT])
    await job.take(['keep', NEW_DRAFT, drafts[NEW_DRAFT]], ['keep', NEW_DRAFT]);
}

export async function importSaveAndReminders(job, { saved, reminders }) {
  const { challengeId } = job;
  if (saved && !job.records().saves[challengeId]?.saved)
    await job.take(['setSaved', challengeId, true], ['setSaved', challengeId, false]);
  for (const { challengeId: fileId, updatedAt, snoozedUntil, source, ...reminder } of reminders) {
    const id = job.ownId(`reminder ${source}`);
    const isSame = (other) =>
      [id, source].includes(other.id) || (other.time === reminder.time && haveSameDays(other, reminder));
    if (remindersOf(job.records(), challengeId).some(isSame)) continue;
    await job.take(['addReminder', challengeId, { ...reminder, id, restore: true }], ['deleteReminder', id]);
  }
}
