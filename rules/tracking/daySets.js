// A set of days is stored as `{ "YYYY-MM": bits }`, with a bit for each day of the month and the 1st lowest.

export const bitOf = (day) => 2 ** (Number(day.slice(8)) - 1);

export const hasDay = (months, day) => (months[day.slice(0, 7)] & bitOf(day)) !== 0;

/** Oldest first. */
export function daysIn(months) {
  const days = [];
  for (const month of Object.keys(months).sort()) {
    for (let date = 1, bits = months[month]; bits > 0; date += 1, bits >>= 1) {
      if (bits & 1) days.push(`${month}-${date < 10 ? '0' : ''}${date}`);
    }
  }
  return days;
}
