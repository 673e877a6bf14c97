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
import { amountToRepeat, fitTotal, totalOf } from '../tracking/totals.js';
import { dimensionOf } from '../units.js';

// The buttons of an item or a challenge, the main one first. Each is `{ does, item, label, name, icon }`, and may
// have a `short` label. It `does` one of: tick, log its `amount`, ask for an amount, or pick an item.

const named = (label, item) => ({ label, name: `${label}${/[?…]$/.test(label) ? '' : ':'} ${item.text}` });

const tickOffer = (item) => ({
  does: 'tick',
  item,
  icon: 'check',
  label: item.text,
  name: `Tick ${item.text}`,
});

const asking = (item, label, short = 'Log') => ({
  does: 'ask',
  item,
  icon: 'plus',
  short,
  ...named(label, item),
});

/** An amount's own name is on its button, unless the challenge's title has said it. */
const askOffer = (item, challenge) =>
  goesByTitle(item, challenge)
    ? asking(item, 'Log an amount')
    : { ...asking(item, item.text), name: `Log ${item.text}` };

function dailyAmountOffers(item, { count = 0, goal }, last, region) {
  const left = addAmounts(goal, -count);
  if (left <= 0) return [{ ...asking(item, 'Log more'), isExtra: true }];
  const amount = last ? Math.min(last, left) : left;
  const words = formatAmount(amount, item.unit, region);
  const short = formatAmount(amount, dimensionOf(item.unit) && item.unit, region);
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
  const tick = { does: 'tick', item, icon: 'check', ...named('I stayed under', item) };
  return finishBy && finishBy < day ? [tick, ask] : [ask, { ...tick, isEarly: !finishBy }];
}

/** For one item on `day`. One that `isExtra` adds to a day that needs no more, and one that `isEarly` can wait. */
export function offersOfItem(challenge, participation, item, { day, isToday }, region) {
  const kind = kindOf(item);
  if (!kind.asksAmount) return isSettledOn(participation, item.id, day) ? [] : [tickOffer(item)];
  if (kind.numberOn) {
    const total = fitTotal(totalOf(participation, item.id), item);
    const onDay = countOnDay(total, day);
    return kind.isCeiling
      ? dailyLimitOffers(item, onDay, isToday)
      : dailyAmountOffers(item, onDay, amountToRepeat(total, item.unit), region);
  }
  if (isTickedByHand(kind)) return limitOffers(item, challenge, participation, day);
  if (kind.keeps === 'latest') return [{ ...asking(item, kind.words.question, 'Update'), icon: 'pencil' }];
  return [askOffer(item, challenge)];
}

const firstNumberIn = ({ text }) => Number(/\d+/.exec(text)?.[0]);

/** A list has an order if it goes by set days, or is numbered, as "Week 1" and "Week 2" are. */
function hasOrder({ items }, { rhythm }) {
  if (rhythm && !periodOfRhythm(rhythm)) return true;
  const numbers = items.slice(0, 3).map(firstNumberIn);
  return numbers.every((number, index) => number >= (numbers[index - 1] ?? 0));
}

const PICK = { does: 'pick', icon: 'list-checks' };

/** A dated list's own item leads. Those whose days have gone by are catching up. */
function datedOffers(challenge, participation, when, next) {
  const dates = datesOfItems(challenge, participation, when);
  const isLate = ({ id }) => dates.get(id) < when.day && !isSettled(participation, id);
  const catchUp = { ...PICK, ...named('Catch up', { text: challenge.title }), isExtra: true };
  const others = challenge.items.some((item) => item !== next && isLate(item)) ? [catchUp] : [];
  if (!next) return others;
  const tick = tickOffer(next);
  const late = { label: `Catch up: ${next.text}`, name: `Catch up: ${next.text}` };
  return [isLate(next) ? { ...tick, ...late } : tick, ...others];
}

/** For the challenge as a whole. Unless it `invitesTick`, only extras are offered: a tick would be tomorrow's. */
export function offersOfChallenge(challenge, participation, when, { invitesTick }, region) {
  const { items, dated, title } = challenge;
  const offersOf = (item) => offersOfItem(challenge, participation, item, when, region);
  const next = invitesTick ? nextItem(challenge, participation, when.day, when.weekStart) : null;
  if (next && takesEntries(next)) return offersOf(next);
  if (dated) return datedOffers(challenge, participation, when, next);
  if (!next) {
    const amount =
      participation.totals && items.find((item) => asksAmount(item) && !isSkipped(participation, item.id));
    const ask = amount && offersOf(amount).find(({ does }) => does === 'ask');
    return ask ? [{ ...ask, isExtra: true }] : [];
  }
  const isAnother = (item) => item !== next && !takesEntries(item) && !isSettled(participation, item.id);
  const mustChoose = !hasOrder(challenge, participation) && items.some(isAnother);
  return [mustChoose ? { ...PICK, ...named('Tick one…', { text: title }) } : tickOffer(next)];
}

/** Whether the member can say that they missed `day`: it has come, is in the run, and is neither done nor paused. */
export function mayMiss(participation, day, when) {
  if (!canTick(participation) || day > when.day) return false;
  return !['done', 'outside', 'paused'].includes(judgeRun(participation, when).kindOf(dayNumber(day)));
}
