import { withPlainDigits } from '../../amounts.js';
import { dayFromNumber, isDay } from '../../days.js';
import { isWeekdayName, monthNamed } from './calendarNames.js';
import { quoted } from './questions.js';

const ORDERS = { dayFirst: 'Day first', monthFirst: 'Month first', yearFirst: 'Year first' };

const TIME_OF_DAY = /(?:t|,? )\d{1,2}:\d{2}.*$/;
const CLOCK = /(\d{1,2}):(\d{2})(?::(\d{2}))?\s*(?:([ap])\.?m)?/;
const LONGEST_DATE = 60;

/** A reading that scatters a history over more years than this has taken its days for years. */
const MOST_YEARS = 12;

/** A spreadsheet counts days from 30 December 1899. These are 1982 to 2064. */
const SERIALS = { of1970: 25_569, least: 30_000, most: 60_000 };

function dayOf(year, month, date) {
  const twoDigits = (number) => String(Number(number)).padStart(2, '0');
  const day = `${year.length === 2 ? '20' : ''}${year}-${twoDigits(month)}-${twoDigits(date)}`;
  return isDay(day) ? day : null;
}

const certain = (day) => day && { dayFirst: day, monthFirst: day, yearFirst: day };

function withoutWeekday(text) {
  const [, word, rest] = /^([\p{L}-]+)\.?[, ]+(.*)$/u.exec(text) ?? [];
  if (!word || !isWeekdayName(word)) return text;
  // "mar" is March, or else Tuesday in a date that has another month.
  const hasOwnMonth = /^\d+[./-]\d|\p{L}{3}/u.test(rest);
  return hasOwnMonth || !monthNamed(word) ? rest : text;
}

/**
 * A cell's day in each of the `ORDERS`, which is null where that gives no real date.
 * Null for a cell that is no date. With `serials`, a spreadsheet's bare day number counts too.
 */
export function readDate(cell, { serials = false } = {}) {
  if (cell.length > LONGEST_DATE) return null;
  const text = withoutWeekday(withPlainDigits(cell).toLowerCase().replace(TIME_OF_DAY, ''));
  if (serials && text >= SERIALS.least && text <= SERIALS.most) {
    return certain(dayFromNumber(Math.floor(text) - SERIALS.of1970));
  }
  const packed = /^(\d{4})(\d{2})(\d{2})$/.exec(text)?.slice(1);
  const parts =
    packed ??
    text
      .replace(/(?<=\d)(?:st|nd|rd|th)\b| (?:of|de)\b/g, '')
      .split(/[\p{Pd}\s/.,年月日]+/u)
      .filter(Boolean);
  if (parts.length !== 3) return null;

  const numbers = parts.filter((part) => /^\d{1,4}$/.test(part));
  const [first, second, third] = numbers;
  const month = numbers.length === 2 && parts.map(monthNamed).find(Boolean);
  if (month) return certain(first.length === 4 ? dayOf(first, month, second) : dayOf(second, month, first));
  if (numbers.length !== 3) return null;
  const yearFirst = dayOf(first, second, third);
  if (first.length === 4) return certain(yearFirst);
  const readings = {
    dayFirst: dayOf(third, second, first),
    monthFirst: dayOf(third, first, second),
    yearFirst,
  };
  return Object.values(readings).some(Boolean) ? readings : null;
}

/** The time of day in a date's cell, in seconds. 0 for one that has none. */
export function secondOfDay(cell) {
  const [, hours = 0, minutes = 0, seconds = 0, half] = CLOCK.exec(withPlainDigits(cell).toLowerCase()) ?? [];
  const hour = half ? (hours % 12) + (half === 'p' ? 12 : 0) : Number(hours);
  return (hour * 60 + Number(minutes)) * 60 + Number(seconds);
}

/** Such as "13-May". It is tried in a leap year, for the sake of 29 February. */
export const lacksYear = (cell) => !/^\d+[.,]\d+$/.test(cell) && Boolean(readDate(`${cell} 2024`));

export const whyNoDate = (cell) => (lacksYear(cell) ? 'has no year' : 'is not a date');

const differsIn = (orders, date) => orders.some((order) => date[order] !== date[orders[0]]);

function possibleOrders(dates) {
  const yearsIn = (order) => new Set(dates.flatMap((date) => date[order]?.slice(0, 4) ?? [])).size;
  const readable = Object.keys(ORDERS).filter((order) => dates.some((date) => date[order]));
  // Any two digits make a year, and few people put it first, so that must keep the history closest together.
  const mostYears = (order) => (order === 'yearFirst' ? Math.min(...readable.map(yearsIn)) : MOST_YEARS);
  const compact = readable.filter((order) => yearsIn(order) <= mostYears(order));
  const likely = compact.includes('yearFirst') ? compact : readable.filter((order) => order !== 'yearFirst');
  const fitting = likely.filter((order) => dates.every((date) => date[order]));
  return fitting.length > 0 ? fitting : likely;
}

/** The order that the dated `rows` settle, or else that the member does. */
export function settleOrder(rows, ask) {
  const open = rows.filter(({ date }) => differsIn(Object.keys(ORDERS), date));
  const orders = possibleOrders(open.map(({ date }) => date));
  const doubtful = open.find(({ date }) => differsIn(orders, date));
  if (!doubtful) return orders[0] ?? 'dayFirst';
  return ask(
    'order',
    `Row ${doubtful.number}: what comes first in ${quoted(doubtful.dateCell)}?`,
    Object.fromEntries(orders.map((order) => [order, ORDERS[order]])),
  );
}
