import { addDays } from '../days.js';
import { memberDay } from '../memberDay.js';
import { snoozeMinutesOf } from '../people/profile.js';
import { clockParts } from './reminderWords.js';
import { nextOccurrence } from './schedule.js';
import { toIso } from '../stamps.js';

const MINUTE_MS = 60_000;

const EVENING = '19:00';

export const snoozeEnd = (pressedAt, minutes = snoozeMinutesOf()) => toIso(+pressedAt + minutes * MINUTE_MS);

export const isSnoozed = (reminder, now) => reminder.enabled && Date.parse(reminder.snoozedUntil) > now;

/** The longer snoozes on offer, each `{ name, label, moment }`. Tomorrow's is at the reminder's own time. */
export function laterSnoozes({ time }, { now, ...clock }) {
  const today = memberDay(now, clock);
  const inAnHour = now + 60 * MINUTE_MS;
  const evening = nextOccurrence({ date: today, time: EVENING }, inAnHour, clock.drift);
  const date = addDays(today, clockParts(time).hour < clock.dayStartHour ? 2 : 1);
  return [
    { name: 'hour', label: 'In an hour', moment: inAnHour },
    { name: 'evening', label: 'This evening', moment: evening },
    { name: 'tomorrow', label: 'Tomorrow', moment: nextOccurrence({ date, time }, now, clock.drift) },
  ].filter(({ moment }) => moment !== null);
}
