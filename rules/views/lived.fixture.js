import { BRITISH } from '../amounts.js';
import { newChallenge } from '../challenge/challenge.js';
import { addDays } from '../days.js';
import { nextItem } from '../plan/nextItem.js';
import { forecastOf } from '../plan/pace.js';
import { paceOf } from '../plan/paceWords.js';
import { applyEntryWrite, countEntry } from '../tracking/entries.js';
import { applyParticipationWrite, newParticipation } from '../tracking/participation.js';
import { tickHistory } from './charts.js';
import { stepsOf } from './chartSteps.js';
import { describeCount, describeHeld, describeToday } from './measures.js';

export const june = (date) => addDays('2026-05-31', date);
const at = Date.parse('2026-06-01T08:00Z');
export const EVERY_DAY = { weekdays: [0, 1, 2, 3, 4, 5, 6] };

/** A challenge of `options` by item id, with each `[itemId, date, amount, note]` logged and `write` applied. */
export function lived(options, logs, write = {}) {
  const items = Object.entries(options).map(([id, each]) => ({ id, text: id, ...each }));
  const challenge = newChallenge({ id: 'c', title: 'Test', items }, { at });
  const fresh = newParticipation({ id: 'p', challengeId: 'c', challenge, at });
  let participation = applyParticipationWrite(fresh, write, challenge, at + 1);
  const entries = logs.map(([itemId, date, amount, note], id) => {
    const body = { challengeId: 'c', itemId, day: june(date), amount, note };
    const after = applyEntryWrite(undefined, body, { id: String(id), participation, challenge, at: at + 2 });
    participation = countEntry(participation, challenge, { after });
    return after;
  });
  const when = (date) => ({ day: june(date), weekStart: 1 });
  return {
    challenge,
    participation,
    entries,
    when,
    whole: describeCount(challenge, participation, BRITISH),
    held: describeHeld(participation),
    today: (date) => describeToday(challenge, participation, june(date), BRITISH),
    next: (date) => nextItem(challenge, participation, june(date))?.id,
    pace: (date) => paceOf(challenge, participation, when(date), BRITISH).words,
    detail: (date) => paceOf(challenge, participation, when(date), BRITISH).detail,
    forecast: (date) => forecastOf(challenge, participation, when(date)),
    history(date) {
      const { steps, ...scale } = stepsOf(challenge, participation, entries);
      return { ...tickHistory(participation, when(date), steps), ...scale };
    },
  };
}
