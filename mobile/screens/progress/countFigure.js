import { AMOUNT, DAILY, measureOf, MIXED, PLAIN } from '@tracker/rules/challenge/items';
import { describeCount } from '@tracker/rules/views/measures';
import { regionNumbers } from '#/utils/regionNumbers';

const LABELS = { [PLAIN]: 'Ticked', [DAILY]: 'Done', [AMOUNT]: 'Logged', [MIXED]: 'Items done' };

/** How far the whole has got, for `Figures`. */
export const countFigure = (challenge, participation) => ({
  label: LABELS[measureOf(challenge.items)],
  value: describeCount(challenge, participation, regionNumbers()),
});
