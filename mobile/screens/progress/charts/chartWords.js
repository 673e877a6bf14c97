import { formatAmount } from '@tracker/rules/amounts';
import { AMOUNT, MIXED } from '@tracker/rules/challenge/items';
import { countOf } from '@tracker/rules/text';
import { regionNumbers } from '#/utils/regionNumbers';

/** A day's or a week's `count` in a history's measure: "3 ticks" or "5.3 km". */
export function describeSteps(count, { measure, unit }) {
  if (measure === AMOUNT) return formatAmount(count, unit, regionNumbers());
  return measure === MIXED ? countOf(count, 'entry', 'entries') : countOf(count, 'tick');
}

export function describeTally({ ticks, days, missed, paused }, history) {
  const nothing = [AMOUNT, MIXED].includes(history.measure) ? 'Nothing logged' : 'No ticks';
  return [
    ticks === 0 ? nothing : `${describeSteps(ticks, history)} on ${countOf(days, 'day')}`,
    missed > 0 && `${missed} missed`,
    paused > 0 && `${paused} paused`,
  ]
    .filter(Boolean)
    .join(', ');
}
