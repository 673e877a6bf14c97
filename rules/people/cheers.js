import { addDays } from '../days.js';
import { dayOfStamp } from '../stamps.js';
import { joinNames } from './together.js';

export const CHEER_LASTS_MS = 7 * 24 * 3_600_000;

/** Who has lately cheered one challenge, from the member's `cheers`, which are newest first. Null if nobody has. */
export function describeCheers(cheers, challengeId, now) {
  const names = cheers
    .filter(
      (cheer) => cheer.challengeId === challengeId && now - Date.parse(cheer.createdAt) < CHEER_LASTS_MS,
    )
    .map(({ displayName }) => displayName);
  return names.length > 0 ? `${joinNames(names)} cheered you on` : null;
}

/** A caller's own date counts, as long as it is today's somewhere on Earth. Otherwise UTC's does. */
export function nearbyDay(given, now) {
  const today = dayOfStamp(now);
  return [addDays(today, -1), addDays(today, 1)].includes(given) ? given : today;
}
