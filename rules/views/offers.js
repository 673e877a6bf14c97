import { addAmounts } from '../addAmounts.js';
import { formatAmount } from '../amounts.js';
import { goesByTitle } from '../challenge/items.js';
import { asksAmount, isTickedByHand, kindOf, takesEntries } from '../challenge/kinds.js';
import { dayNumber } from '../days.js';
import { judgeRun } from '../plan/judgement.js';
import { datesOfItems, nextItem } from '../plan/nextItem.js';
import { periodOfRhythm } from '../plan/rhythms.js';
import { isSettled, isSettledOn, isSkipped, isTicked } from '../tracking/progress.js';
import { canTick } from '../tracking/states.js';
import { countOnDay } from '../tracking/terms.js';
import { fitTotal, totalOf } from '../tracking/totals.js';

// The buttons of an item or a challenge, the main one first. Each is `{ does, item, label, name, icon }`, and may
// have a `short` label. It `does` one of: tick, log its `amount`, ask for an amount, or pick an item.

const named = (label, item) => ({ label, name: `${label}: ${item.text}` });

const asking = (item, label, short = 'Log') => ({
  does: 'ask',
  item,
  icon: 'plus',
  short,
  ...named(label, item),
});

/** An amount's own name is on its button, unless the challenge's title has said it. */
export const askOffer = (item, challenge) =>
  goesByTitle(item, challenge)
    ? asking(item, 'Log an amount')
    : { ...asking(item, item.text), name: `Log ${item.text}` };

function dailyAmountOffers(item, { count = 0, goal }, last, region) {
  const left = addAmounts(goal, -count);
  if (left <= 0) return [{ ...asking(item, 'Log more'), isExtra: true }];
  // A number that grows is done in one go, so its last amount would always fall short.
  const amount = last && !item.step ? Math.min(last, left) : left;
  const words = formatAmount(amount, item.unit, region);
  const short = words.replace(item.unit?.length > 3 ? ` ${item.unit}` : '', '');
  return [
    { does: 'log', item, amount, icon: 'plus', short, ...named(`Add ${words}`, item) },
    { ...asking(item, 'Other', 'Other'), name: `Other amount: ${item.text}`, icon: 'pencil' },
  ];
}

function dailyLimitOffers(item, { count, goal }, isToday) {
  if (count !== undefined) return [{ ...asking(item, 'Log more'), isExtra: true }];
  const label = isToday ? 'None today' : 'None that day';
  const none = { does: 'log', item, amount: 0, icon: 'check', short: 'None', ...named(label, item) };
  const some = asking(item, 'Log some');
  return goal === 0 ? [none, some] : [some, none];
}

/** With no date, only the member knows when a limit's time is up. */
function limitOffers(item, challenge, participation, day) {
  const { finishBy } = participation;
  const ask = askOffer(item, challenge);
  const mayTick =
    !(finishBy > day) &&
    !isTicked(participation, item.id) &&
    kindOf(item).allowsTick(item, totalOf(participation, item.id));
  if (!mayTick) return [ask];
  const tick = { does: 'tick', item, icon: 'check', short: 'Done', ...named('I stayed under', item) };
  return finishBy && finishBy < day ? [tick, ask] : [ask, { ...tick, isEarly: !finishBy }];
}

/** For one item on `day`. One that `isExtra` adds to a day that needs no more, and one that `isEarly` can wait. */
export function offersOfItem(challenge, participation, item, { day, isToday }, region) {
  const kind = kindOf(item);
  if (!kind.asksAmount) {
    if (isSettledOn(participation, item.id, day)) return [];
    return [{ does: 'tick', item, icon: 'check', label: item.text, name: `Tick ${item.text}` }];
  }
  if (kind.numberOn) {
    const total = fitTotal(totalOf(participation, item.id), item);
    const onDay = countOnDay(total, day);
    return kind.isCeiling
      ? dailyLimitOffers(item, onDay, isToday)
      : dailyAmountOffers(item, onDay, total.last, region);
  }
  if (isTickedByHand(kind)) return limitOffers(item, challenge, participation, day);
  if (kind.keeps === 'latest') return [{ ...asking(item, kind.words.question, 'Update'), icon: 'pencil' }];
  return [askOffer(item, challenge)];
}

const firstNumberIn = ({ text }) => Number(/\d+/.exec(text)?.[0]);

/** A list has an order if it is dated, goes by set days, or is numbered, as "Week 1" and "Week 2" are. */
export function hasOrder({ dated, items }, { rhythm }) {
  if (dated || (rhythm && !periodOfRhythm(rhythm))) return true;
  const numbers = items.slice(0, 3).map(firstNumberIn);
  return numbers.every((number, index) => number >= (numbers[index - 1] ?? 0));
}

const PICK = { does: 'pick', icon: 'list-checks', label: 'Tick one…', short: 'Tick…' };

/**
 * For the challenge as a whole. Unless it `invitesTick`, only an amount is offered, as an extra: a tick would be
 * tomorrow's. An item of a dated list has the day that it `belongsOn`.
 */
export function offersOfChallenge(challenge, participation, when, { invitesTick }, region) {
  const { items } = challenge;
  const offersOf = (item) => offersOfItem(challenge, participation, item, when, region);
  const next = nextItem(challenge, participation, when.day, when.weekStart);
  if (!next || !invitesTick) {
    const amount =
      participation.totals && items.find((item) => asksAmount(item) && !isSkipped(participation, item.id));
    const ask = amount && offersOf(amount).find(({ does }) => does === 'ask');
    return ask ? [{ ...ask, isExtra: true }] : [];
  }
  if (takesEntries(next)) return offersOf(next);
  const isAnother = (item) => item !== next && !takesEntries(item) && !isSettled(participation, item.id);
  if (!hasOrder(challenge, participation) && items.some(isAnother))
    return [{ ...PICK, name: `${PICK.label} ${challenge.title}` }];
  const belongsOn = datesOfItems(challenge, participation, when)?.get(next.id);
  return offersOf(next).map((offer) => ({ ...offer, belongsOn }));
}

/** Whether the member can say that they missed `day`: it has come, is in the run, and is neither done nor paused. */
export function mayMiss(participation, day, when) {
  if (!canTick(participation) || day > when.day) return false;
  return !['done', 'outside', 'paused'].includes(judgeRun(participation, when).kindOf(dayNumber(day)));
}
