import { formatAmount } from '@tracker/rules/amounts';
import { countOf } from '@tracker/rules/text';
import { regionNumbers } from '#/utils/regionNumbers';

/** A day's or a week's `count` in a history's measure: "3 ticks" or "5.3 km". */
export function describeSteps(count, { measure, unit }) {
  return measure.asksAmount
    ? formatAmount(count, unit, regionNumbers())
    : countOf(count, ...measure.words.nouns);
}

export function describeTally({ ticks, days, missed, paused }, history) {
  const { nothing } = history.measure.words;
  return [
    ticks === 0 ? nothing : `${describeSteps(ticks, history)} on ${countOf(days, 'day')}`,
    missed > 0 && `${missed} missed`,
    paused > 0 && `${paused} paused`,
  ]
    .filter(Boolean)
    .join(', ');
}
