import { formatAmount } from '../amounts.js';
import { kindOf } from '../challenge/kinds.js';

// An item said back to its author, and to whoever might start it. `rhythm` is the one that its challenge suggests.

const EVERY_DAY = { before: 'Every day, for', after: 'days', per: 'a day for' };
const SOME_DAYS = { before: 'On', after: 'days', per: 'a day, on' };
const onceA = (period) => ({ before: `Once a ${period}, for`, after: `${period}s`, per: `a ${period} for` });

/** The words `before` and `after` a daily item's number of days, and those that join an amount to it. */
export function lengthWords(rhythm) {
  if (!rhythm || rhythm.weekdays?.length === 7) return EVERY_DAY;
  if (rhythm.weekdays?.length === 1 || rhythm.every === 7) return onceA('week');
  return rhythm.times === 1 ? onceA(rhythm.per) : SOME_DAYS;
}

/** "Push-ups" names what it counts, where "Read" and "Practise scales" do not. */
const countedIn = (text) => (/^\p{L}[\p{Ll}-]+[^su]s$/u.test(text) ? text.toLowerCase() : undefined);

/** "100 push-ups a day for 30 days", "£1 a week for 52 weeks, adding £1 each time", or null for a plain item. */
export function describeItem(item, rhythm, region) {
  const kind = kindOf(item);
  const { days, target, step, unit = countedIn(item.text) } = item;
  const length = lengthWords(rhythm);
  if (!kind.isDaily || length === EVERY_DAY) return kind.words.goal({ ...item, unit }, region);
  if (!kind.asksAmount) return `${length.before} ${days} ${length.after}`;
  const amount = `${kind.isCeiling ? 'At most ' : ''}${formatAmount(target, unit, region)}`;
  const growth = step ? `, adding ${formatAmount(step, unit, region)} each time` : '';
  return `${amount} ${length.per} ${days} ${length.after}${growth}`;
}

/** Where a growing amount ends up, which is easily misjudged. Null for any other. */
export function describeLastDay(item, region) {
  if (!item.step) return null;
  const last = kindOf(item).numberOn(item, item.days - 1);
  return `The last is ${formatAmount(last, item.unit ?? countedIn(item.text), region)}`;
}
