import { fillDays, tickFirst } from '@tracker/rules/plan/earlierTicks';
import { RuleError } from '@tracker/rules/RuleError';
import { countOf } from '@tracker/rules/text';
import { actions, getRecords } from '#/stores/device';
import { whenNow } from '#/stores/today';
import { offerUndo } from '#/stores/tracking/ticking';

const recordsOf = (challengeId) => [
  getRecords().challenges[challengeId],
  getRecords().participations[challengeId],
];

export function tickFirstItems(challengeId, count) {
  const ticks = tickFirst(...recordsOf(challengeId), count, whenNow());
  offerUndo(`Ticked ${countOf(count, 'item')}`, actions.tickEarlier(challengeId, ticks));
}

/** All of it is filled in, or none. */
export function fillPastDays(challengeId, range) {
  const { entries, dayCount, ...ticks } = fillDays(...recordsOf(challengeId), range, whenNow());
  if (dayCount === 0) throw new RuleError('invalid', 'None of those days is left to fill in.', 'from');
  const undos = [actions.tickEarlier(challengeId, ticks)];
  const undo = () => [...undos].reverse().forEach((each) => each());
  try {
    for (const { itemId, ...entry } of entries) undos.push(actions.logEntry(challengeId, itemId, entry));
  } catch (error) {
    undo();
    throw error;
  }
  offerUndo(`Filled in ${countOf(dayCount, 'day')}`, undo);
}
