import { kindOf } from '@tracker/rules/challenge/kinds';
import { countOf } from '@tracker/rules/text';
import { call } from './api.js';

/** Resolves to whether the edit may go ahead, having asked if it changes what members' ticks count for. */
export async function mayLoseTicks(stored, edited) {
  const kept = new Map(edited.items.map((item) => [item.id, item]));
  const losesTicks = (item) => !kept.has(item.id) || kindOf(item) !== kindOf(kept.get(item.id));
  const atRisk = new Map(stored.items.filter(losesTicks).map(({ id, text }) => [id, text]));
  if (atRisk.size === 0) return true;

  const { results } = await call({ url: `/curator/challenges/${stored.id}/ticks` });
  const lost = results.filter(({ itemId, ticks }) => atRisk.has(itemId) && ticks > 0);
  if (lost.length === 0) return true;
  const total = lost.reduce((sum, { ticks }) => sum + ticks, 0);
  const lines = lost.map(({ itemId, ticks }) => `${atRisk.get(itemId)}: ${ticks}`);
  return window.confirm(
    `Members have ${countOf(total, 'tick')} on items that you removed or made another kind. Their progress will be counted again, but past days, notes and entries stay. Save anyway?\n\n${lines.join('\n')}`,
  );
}
