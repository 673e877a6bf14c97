import { withPlainDigits } from '../amounts.js';
import { dayFromNumber, isDay } from '../days.js';

const MONTHS = ['jan', 'feb', 'mar', 'apr', 'may', 'jun', 'jul', 'aug', 'sep', 'oct', 'nov', 'dec'];

const WEEKDAY = /^(?:mon|tue|wed|thu|fri|sat|sun)(?:s|r|rs|day|sday|nesday|rsday|urday)?\b\.?,? ?/i;
const TIME_OF_DAY = /(?:t|,? )\d{1,2}:\d{2}.*$/;
const LONGEST_DATE = 60;

/** A spreadsheet counts days from 30 December 1899. These are 1982 to 2064. */
const SERIALS = { of1970: 25_569, least: 30_000, most: 60_000 };

export const isWeekdayName = (cell) => WEEKDAY.test(cell) && cell.replace(WEEKDAY, '') === '';

function dayOf(year, month, date) {
  const twoDigits = (number) => String(Number(number)).padStart(2, '0');
  const day = `${year.length === 2 ? '20' : ''}${year}-${twoDigits(month)}-${twoDigits(date)}`;
  return isDay(day) ? day : null;
}

const certain = (day) => day && { dayFirst: day, monthFirst: day };

/**
 * A cell's day, read with the day first and with the month first. Either is null where it gives no real date.
 * Null for a cell that is no date. With `serials`, a spreadsheet's bare day number counts too.
 */
export function readDate(cell, { serials = false } = {}) {
  if (cell.length > LONGEST_DATE) return null;
  const text = withPlainDigits(cell).toLowerCase().replace(WEEKDAY, '').replace(TIME_OF_DAY, '');
  if (serials && text >= SERIALS.least && text <= SERIALS.most) {
    return certain(dayFromNumber(Math.floor(text) - SERIALS.of1970));
  }
  const packed = /^(\d{4})(\d{2})(\d{2})$/.exec(text)?.slice(1);
  const parts =
    packed ??
    text
      .replace(/(?<=\d)(?:st|nd|rd|th)\b| of\b/g, '')
      .split(/[\p{Pd}\s/.,年月日]+/u)
      .filter(Boolean);
  if (parts.length !== 3) return null;

  const month = MONTHS.findIndex((name) => parts.some((part) => part.startsWith(name))) + 1;
  const numbers = parts.filter((part) => /^\d{1,4}$/.test(part));
  const [first, second, third] = numbers;
  if (month && numbers.length === 2) {
    return certain(first.length === 4 ? dayOf(first, month, second) : dayOf(second, month, first));
  }
  if (numbers.length !== 3) return null;
  if (first.length === 4) return certain(dayOf(first, second, third));
  const readings = { dayFirst: dayOf(third, second, first), monthFirst: dayOf(third, first, second) };
  return readings.dayFirst || readings.monthFirst ? readings : null;
}

/** The order that a file's dates settle, or null. A file with no date that could go both ways needs none. */
export function orderOf(dates) {
  const fitting = ['dayFirst', 'monthFirst'].filter((order) => dates.every((date) => date[order]));
  if (fitting.length === 1) return fitting[0];
  return dates.every(({ dayFirst, monthFirst }) => dayFirst === monthFirst) ? 'dayFirst' : null;
}
