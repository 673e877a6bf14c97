import { countOf } from '../text.js';

export const CHEER_LASTS_MS = 7 * 24 * 3_600_000;

/** Who has lately cheered one challenge, from the member's `cheers`, which are newest first. Null if nobody has. */
export function describeCheers(cheers, challengeId, now) {
  const names = cheers
    .filter(
      (cheer) => cheer.challengeId === challengeId && now - Date.parse(cheer.createdAt) < CHEER_LASTS_MS,
    )
    .map(({ displayName }) => displayName);
  if (names.length === 0) return null;
  const shown = names.length > 2 ? [names[0], countOf(names.length - 1, 'other')] : names;
  return `${shown.join(' and ')} cheered you on`;
}
