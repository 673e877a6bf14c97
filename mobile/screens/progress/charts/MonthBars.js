import { formatBare } from '@tracker/rules/amounts';
import { addMonths } from '@tracker/rules/days';
import { spanOf, tally, yearOf } from '@tracker/rules/views/charts';
import { describeTally } from '@tracker/rules/views/chartWords';
import { formatDay } from '#/utils/localDays';
import { regionNumbers } from '#/utils/regionNumbers';
import { Bars } from './Bars';
import { ChartCard, usePages } from './ChartCard';

const MONTHS = 12;

/** A slow total, a year at a time from its first month. */
export function MonthBars({ history, today }) {
  const region = regionNumbers();
  const pages = usePages(Math.ceil(spanOf(history).months / MONTHS), `${MONTHS} months`, 0);
  const months = yearOf(history, addMonths(history.firstDay, (pages.count - 1 - pages.back) * MONTHS));
  const words = (some) => describeTally(tally(some), { ...history, hasRhythm: false }, region);
  const bars = months.map((month) => ({
    key: month.day,
    name: formatDay(month.day, 'MMM'),
    letter: formatDay(month.day, 'MMM')[0],
    current: month.day === addMonths(today, 0),
    count: month.count,
    figure: month.count > 0 && formatBare(month.count, history.unit, region),
    column:
      month.count > 0
        ? {
            accessible: true,
            role: 'img',
            'aria-label': `${formatDay(month.day, 'MMMM YYYY')}: ${words([month])}`,
          }
        : { 'aria-hidden': true },
  }));
  return (
    <ChartCard
      name="Month by month"
      summary={`${words(months)} from ${formatDay(months[0].day, 'MMMM YYYY')}`}
      pages={pages}
    >
      <Bars bars={bars} />
    </ChartCard>
  );
}
