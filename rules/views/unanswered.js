import { addAmounts } from '../addAmounts.js';
import { kindOf } from '../challenge/kinds.js';
import { dayNumber } from '../days.js';
import { judgeRun } from '../plan/judgement.js';
import { isUntouched } from '../plan/standing.js';
import { tasksOfDay } from '../tracking/progress.js';
import { isActive } from '../tracking/states.js';
import { countOnDay } from '../tracking/terms.js';
import { totalOf } from '../tracking/totals.js';
import { offersOfChallenge, offersOfItem } from './offers.js';

/** Whether a day that has gone was due, and is neither done nor said to be missed. */
export function isUnanswered(challenge, participation, day, when) {
  if (!isActive(participation) || participation.unavailable || !challenge) return false;
  const { kindOf: kindOfDay, isSlip, calendar, doneBefore } = judgeRun(participation, when);
  const number = dayNumber(day);
  const { rhythm, per } = calendar.stretchOn(number);
  const wasAsked = () => Boolean(rhythm) && !per && calendar.dueFrom(number, doneBefore(number)) === number;
  const kind = kindOfDay(number);
  const isLost = (kind === 'missed' && !isSlip(number)) || (kind === 'partial' && wasAsked());
  return isLost && !challenge.items.every((item) => kindOf(item).asksNoDay);
}

/** Whether Home asks about that day by itself. A challenge that is long untouched has stopped asking. */
export const asksAbout = (challenge, participation, day, when) =>
  isUnanswered(challenge, participation, day, when) && !isUntouched(participation, when);

/**
 * What "Did it" does for `day`: the `deeds` that need no question, each `{ item, amount? }`, and then the `question`
 * that is left, if any, as an offer (see offers.js).
 */
export function answerFor(challenge, participation, day, { weekStart }, region) {
  const then = { day, weekStart };
  const { all, met } = tasksOfDay(challenge.items, participation, day);
  const owed = all.filter((item) => !met.includes(item));

  function offerOf(item) {
    const [offer] = offersOfItem(challenge, participation, item, then, region);
    if (offer.does !== 'log' || kindOf(item).isCeiling) return offer;
    const { count = 0, goal } = countOnDay(totalOf(participation, item.id), day);
    return { ...offer, amount: addAmounts(goal, -count) };
  }

  const offers =
    owed.length > 0
      ? owed.map(offerOf)
      : offersOfChallenge(challenge, participation, then, { invitesTick: true }, region).slice(0, 1);
  const isDeed = ({ does }) => does === 'tick' || does === 'log';
  return {
    deeds: offers.filter(isDeed).map(({ item, amount }) => ({ item, amount })),
    question: offers.find((offer) => !isDeed(offer)) ?? null,
  };
}
