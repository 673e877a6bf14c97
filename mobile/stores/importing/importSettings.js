import { haveSameDays } from '@tracker/rules/reminders/schedule';
import { actions, getKept, getRecords, keep } from '#/stores/device';
import { pick } from '#/stores/sync/newerValues';
import { remindersOf } from '#/stores/sync/tables';

// Steps as in importProgress.js, for all that is not progress.

const NEW_DRAFT = 'draft/new';

/** Interests are joined. Settings are taken only by an account that tracks nothing yet. */
export function* accountSteps({ settings: { interestIds: theirs = [], ...settings }, drafts }) {
  const { profile, participations, categories } = getRecords();
  const interestIds = [...new Set([...profile.me.interestIds, ...theirs.filter((id) => categories[id])])];
  const wanted = { ...(Object.keys(participations).length === 0 && settings), interestIds };
  const changed = Object.keys(wanted).filter((name) => String(wanted[name]) !== String(profile.me[name]));
  if (changed.length > 0) {
    yield () => {
      actions.setProfile(pick(wanted, changed));
      return () => actions.setProfile(pick(profile.me, changed));
    };
  }
  if (drafts?.[NEW_DRAFT] && !getKept(NEW_DRAFT)) {
    yield async () => {
      await keep(NEW_DRAFT, drafts[NEW_DRAFT]);
      return () => keep(NEW_DRAFT, null);
    };
  }
}

export function* saveAndReminderSteps({ saved, reminders }, { challengeId }) {
  if (saved && !getRecords().saves[challengeId]?.saved) {
    yield () => {
      actions.setSaved(challengeId, true);
      return () => actions.setSaved(challengeId, false);
    };
  }
  for (const { challengeId: fileId, updatedAt, snoozedUntil, ...reminder } of reminders) {
    const isTwin = (other) => other.time === reminder.time && haveSameDays(other, reminder);
    if (remindersOf(getRecords(), challengeId).some(isTwin)) continue;
    yield () => {
      const id = actions.addReminder(challengeId, reminder);
      return () => actions.deleteReminder(id);
    };
  }
}
