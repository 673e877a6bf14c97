import { addAmounts } from '../addAmounts.js';
import { formatAmount, formatShare } from '../amounts.js';
import { kindOf, MIXED } from '../challenge/kinds.js';
import { countOf } from '../text.js';

// What the charts say. `scale` is a history with what `stepsOf` gives; one without a `measure` has only its days.

const DAY_WORDS = { done: 'done', partial: 'partly done', missed: 'missed', paused: 'paused' };

const countsSteps = ({ measure }) => Boolean(measure) && !measure.isDaily;

const addsAmounts = ({ measure }) => measure.asksAmount && measure.keeps !== 'latest';

/** A day's or a month's `count`: "3 ticks", "2 readings" or "5.3 km". */
const describeSteps = (count, scale, region) =>
  addsAmounts(scale) ? formatAmount(count, scale.unit, region) : countOf(count, ...scale.measure.words.nouns);

/** "done", "5.3 km" or "1 tick, partly done". Blank where there is nothing to say. */
export function describeChartDay({ kind, count, logged }, scale, region) {
  const steps = countsSteps(scale) && count > 0 && describeSteps(count, scale, region);
  const judged = !(steps && kind === 'done') && DAY_WORDS[kind];
  return [steps, judged].filter(Boolean).join(', ') || (logged ? 'logged' : '');
}

/** What `tally` gives: "14.8 km", "4 ticked" or "7 days done, 1 partly, 2 missed". */
export function describeTally({ ticks, done, partial, missed, paused }, scale, region) {
  const inDays = !countsSteps(scale) || (scale.hasRhythm && !scale.measure.asksAmount);
  // The first count of days names them, or "40 km, 7 paused" would read as kilometres.
  const days = Object.entries({ done: inDays ? done : 0, partial, missed, paused })
    .filter(([, count]) => count > 0)
    .map(([kind, count], index) => `${index === 0 ? countOf(count, 'day') : count} ${DAY_WORDS[kind]}`);
  const words = !inDays && ticks > 0 ? [describeSteps(ticks, scale, region), ...days] : days;
  return words.join(', ') || (inDays ? 'No days done' : scale.measure.words.nothing);
}

/** One of `withNumbers`: "40 of 100 push-ups", or "2 h 15 min, over the limit". */
export function describeItemDay({ logged, count, number, met, kind }, item, region) {
  if (!logged) return kind === 'missed' || kind === 'paused' ? kind : '';
  if (!kindOf(item).isCeiling) return formatShare(count, number, item.unit, region);
  return `${formatAmount(count, item.unit, region)}, ${met ? 'within' : 'over'} the limit`;
}

/** "340 push-ups · reached on 3 days", or "5 h · within the limit on 3 days". */
export function describeItemWeek(days, item, region) {
  const { isCeiling, words } = kindOf(item);
  if (!days.some(({ logged }) => logged)) return words.nothing;
  const sum = formatAmount(days.map(({ count }) => count).reduce(addAmounts), item.unit, region);
  const met = days.filter((day) => day.met).length;
  return met > 0 ? `${sum} · ${isCeiling ? 'within the limit' : 'reached'} on ${countOf(met, 'day')}` : sum;
}

/** The figure that a running `total` stands for: "40%", "82.4 kg" or "9 days". */
export function describeLevel(total, { measure, unit, origin, direction }, region) {
  if (measure === MIXED) return `${Math.floor(total.toFixed(6))}%`;
  if (measure.isDaily) return countOf(total, 'day');
  return formatAmount(origin + direction * total, unit, region);
}

/** The running total's summary: "63.4 of 100 km", "£80 of £300" or "Now 82.4 kg". */
export function describeLine(total, scale, region) {
  const { measure, goal, unit } = scale;
  if (measure === MIXED) return describeLevel(total, scale, region);
  if (measure.keeps === 'latest') return `Now ${describeLevel(total, scale, region)}`;
  return formatShare(total, goal, measure.isDaily ? 'days' : unit, region);
}
