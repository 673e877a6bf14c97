import { formatAmount } from '@tracker/rules/amounts';
import { measureOf } from '@tracker/rules/challenge/kinds';
import { describeCount } from '@tracker/rules/views/measures';
import { regionNumbers } from '#/utils/regionNumbers';

/** How far the whole has got, for `Figures`. Of a `pooledRun`, the member's own part. */
export function countFigure(challenge, participation) {
  const { items } = challenge;
  const { together } = participation;
  if (together)
    return { label: 'My part', value: formatAmount(together.own, items[0].unit, regionNumbers()) };
  return {
    label: measureOf(items).words.figure,
    value: describeCount(challenge, participation, regionNumbers()),
  };
}
