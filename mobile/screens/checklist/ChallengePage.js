import { takesEntries } from '@tracker/rules/challenge/kinds';
import { memo } from 'react';
import { HabitPage } from './HabitPage';
import { ListPage } from './ListPage';

/** More rows than this would push the calendar out of sight. */
const MOST_HABITS = 7;

const isHabitOrTotal = (items) =>
  items.length <= MOST_HABITS &&
  items.some(takesEntries) &&
  (items.length === 1 || !items.some(({ section }) => section));

/** All that is beneath the header. A sheet that opens over it does not draw it again. */
export const ChallengePage = memo(function ChallengePage(props) {
  return isHabitOrTotal(props.items) ? <HabitPage {...props} /> : <ListPage {...props} />;
});
