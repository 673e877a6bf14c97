// A set of days is stored as `{ "YYYY-MM": bits }`, with a bit for each day of the month and the 1st lowest.

export const bitOf = (day) => 2 ** (Number(day.slice(8)) - 1);

export const hasDay = (months, day) => (months[day.slice(0, 7)] & bitOf(day)) !== 0;

export const dayInMonth = (month, date) => `${month}-${date < 10 ? '0' : ''}${date}`;

const WHOLE_MONTH = 2 ** 31 - 1;

/** The bits of a month's days that come before `day`. */
export function bitsBefore(month, day) {
  if (day.startsWith(month)) return bitOf(day) - 1;
  return month < day ? WHOLE_MONTH : 0;
}

/** Oldest first. */
export function daysIn(months) {
  const days = [];
  for (const month of Object.keys(months).sort()) {
    for (let date = 1, bits = months[month]; bits > 0; date += 1, bits >>= 1) {
      if (bits & 1) days.push(dayInMonth(month, date));
    }
  }
  return days;
}
