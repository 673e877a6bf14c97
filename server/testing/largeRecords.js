import { randomUUID } from 'node:crypto';
import { LIMITS } from '#rules/limits';

export const newItems = (text = 'Read') =>
  Array.from({ length: LIMITS.items }, () => ({ id: randomUUID(), text }));

/** The fields of a challenge with every text at its limit. */
export const FULL_CHALLENGE = {
  description: 'd'.repeat(LIMITS.description),
  items: Array(LIMITS.items).fill('i'.repeat(LIMITS.itemText)),
};

/** A write's `ticks` that puts the longest note on each of these items. */
export const fullNotesOn = (itemIds) =>
  Object.fromEntries(itemIds.map((id) => [id, { note: 'n'.repeat(LIMITS.note) }]));

/** Replaces every item, up to `rounds` times or until it is refused. Gives the last answer. */
export async function replaceItems(member, challenge, rounds) {
  let answer;
  for (let round = 0; round < rounds && answer?.status !== 409; round++) {
    const { title, categoryId } = challenge;
    answer = await member.send('PUT', `/challenges/${challenge.id}`, {
      title,
      categoryId,
      items: newItems(),
    });
  }
  return answer;
}
