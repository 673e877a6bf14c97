import { formatBare } from '@tracker/rules/amounts';
import { addDays, startOfWeek } from '@tracker/rules/days';
import { spanOf, tally, weekOf, withNumbers } from '@tracker/rules/views/charts';
import {
  describeChartDay,
  describeItemDay,
  describeItemWeek,
  describeTally,
} from '@tracker/rules/views/chartWords';
import { formatDay, formatSpan } from '#/utils/localDays';
import { regionNumbers } from '#/utils/regionNumbers';
import { Bars } from './Bars';
import { ChartCard, usePages } from './ChartCard';
import { DayButton, weekdayLetters } from './DayButton';

/** A week of the whole challenge, or of an `item` against each day's number. A `named` one says which item it is. */
export function WeekBars({ history, participation, item, named, today, onOpenDay }) {
  const region = regionNumbers();
  const pages = usePages(
    spanOf(history).weeks,
    named ? `week of ${item.text}` : 'week',
    spanOf(history, history.openingDay).weeks - 1,
  );
  const { weekStart } = history;
  const letters = weekdayLetters(weekStart);
  const first = addDays(startOfWeek(history.lastDay, weekStart), -7 * pages.back);
  const week = weekOf(history, first);
  const days = item ? withNumbers(week, item, participation) : week;
  const title = first === startOfWeek(today, weekStart) ? 'This week' : formatSpan(first, days[6].day);

  const bars = days.map((each, index) => ({
    key: each.day,
    name: formatDay(each.day, 'ddd'),
    letter: letters[index],
    current: each.day === today,
    kind: each.kind,
    count: each.count,
    number: each.number,
    short: each.met === false,
    figure: (item ? each.logged : each.count > 0) && formatBare(each.count, (item ?? history).unit, region),
    column: {
      day: each.day,
      words: item ? describeItemDay(each, item, region) : describeChartDay(each, history, region),
      today,
      onOpen: onOpenDay,
    },
  }));

  return (
    <ChartCard
      name={named ? `Week of ${item.text}` : 'Week'}
      title={named ? `${item.text} · ${title}` : title}
      summary={item ? describeItemWeek(days, item, region) : describeTally(tally(days), history, region)}
      pages={pages}
    >
      <Bars bars={bars} Column={DayButton} />
    </ChartCard>
  );
}
