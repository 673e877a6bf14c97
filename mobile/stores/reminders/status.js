import { periodOfRhythm } from '@tracker/rules/plan/rhythms';
import { occurrencesAhead } from '@tracker/rules/reminders/quietDays';
import { awaitsAccess, wasStoppedByEnding } from '@tracker/rules/reminders/reminder';
import { standingSnooze } from '@tracker/rules/reminders/reminderAnswers';
import { scheduleKind } from '@tracker/rules/reminders/schedule';
import { againWords, dayAndTimeAt, snoozeWords } from './momentWords';
import { sceneFor } from './queries';
import { needsOpenPage } from './state';

const OBSTACLES = {
  denied: "Saved, but won't alert: notifications are off",
  unasked: "Saved, but won't alert until you allow notifications",
  unsupported: "Saved, but won't alert in this browser",
};

const QUIET_WORDS = {
  upcoming: () => 'Quiet until the challenge starts',
  paused: () => 'Quiet while the challenge is paused',
  over: () => 'Quiet after the finish-by date',
  done: () => 'Quiet: done for today',
  missed: () => 'Quiet: you missed today',
  between: () => 'Quiet until it is next due',
  reached: ({ rhythm }) => `Quiet: done for this ${periodOfRhythm(rhythm)}`,
};

function offWords(reminder) {
  if (awaitsAccess(reminder)) return 'Off while the challenge is not shared with you';
  return wasStoppedByEnding(reminder) ? 'Off since the challenge ended' : 'Off';
}

/** The next `ring`, if there is one, and the `reason` for the silence before it. With none, it is the lasting one. */
function lookAhead(reminder, scene) {
  const { reasonOn, steadyFrom } = scene.quietDays;
  const isQuiet = (day) => reasonOn(reminder, day);
  const reasons = [];
  for (const { moment, quiet } of occurrencesAhead(reminder, { isQuiet, steadyFrom }, scene)) {
    if (!quiet) return { ring: moment, reason: reasons[0] };
    reasons.push(quiet);
  }
  return { reason: reasons.at(-1) };
}

/**
 * What a reminder's row says: `words` on its next ring or its silence, and whether it `rings` on this device.
 * There may also be words on a `snooze`, a `quiet` spell and asking `again`. `failed` means that a retry may help.
 */
export function statusOf(records, reminder, clocks, phone) {
  const { permission, failedIds, scheduledUntil, againUntil, isScheduled } = phone;
  if (!scheduleKind(reminder)) return { words: 'Update the app to use this reminder' };
  if (!reminder.enabled) return { words: offWords(reminder) };

  const scene = sceneFor(records, reminder, clocks);
  const until = standingSnooze(reminder, scene)?.moment;
  const snooze = until > scene.now ? snoozeWords(until, scene.now) : null;
  const { ring, reason } = lookAhead(reminder, scene);
  const quiet = QUIET_WORDS[reason]?.(scene.participation);
  const asksUntil = againUntil[reminder.id] > scene.now ? againUntil[reminder.id] : null;
  if (!ring && !snooze && !asksUntil) return { words: quiet ?? 'Its date has passed' };
  if (OBSTACLES[permission]) return { snooze, quiet, words: OBSTACLES[permission] };
  if (failedIds.includes(reminder.id)) {
    return { snooze, failed: true, words: "Saved, but won't alert: this phone could not schedule it" };
  }
  const again = reminder.againAfter && (ring || asksUntil) && againWords(reminder, asksUntil, scene.now);
  const onlyIfOpen = needsOpenPage ? ', if this page is open' : '';
  if (!ring) {
    return {
      snooze,
      quiet,
      again,
      words: `${snooze ? 'Rings once more' : 'Rings again'}${onlyIfOpen}`,
      rings: true,
    };
  }
  const next = dayAndTimeAt(ring, scene.now);
  const waitsForRoom = !needsOpenPage && scheduledUntil && ring > scheduledUntil && !isScheduled;
  const words = waitsForRoom
    ? `Due ${next}, if you open the app nearer the time`
    : `Rings ${next}${onlyIfOpen}`;
  return { snooze, quiet, again, words, rings: true };
}
