import { measureOf } from '@tracker/rules/challenge/kinds';
import { describeCount } from '@tracker/rules/views/measures';
import { regionNumbers } from '#/utils/regionNumbers';

/** How far the whole has got, for `Figures`. */
export const countFigure = (challenge, participation) => ({
  label: measureOf(challenge.items).words.figure,
  value: describeCount(challenge, participation, regionNumbers()),
});
