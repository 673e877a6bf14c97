import { dayFromNumber, dayNumber } from '@tracker/rules/days';
import { firstDayOfAll, periodHolding } from '@tracker/rules/views/overview';
import { useMemo, useState } from 'react';
import { StyleSheet } from 'react-native';
import { Button } from '#/components/Button';
import { EmptyState, Loading } from '#/components/EmptyState';
import { PillChoice } from '#/components/Pill';
import { Heading } from '#/components/Text';
import { Screen } from '#/screens/shared/Screen';
import { keep, useKept } from '#/stores/device';
import { summaryOf } from '#/stores/overview/summary';
import { useRecordsInFront } from '#/stores/overview/useRecordsInFront';
import { useWhen } from '#/stores/today';
import { space } from '#/styles/tokens';
import { AllDaySheet } from './AllDaySheet';
import { ChallengeLine } from './ChallengeLine';
import { MonthShades } from './MonthShades';
import { PeriodHead } from './PeriodHead';
import { PeriodPictureSheet } from './PeriodPictureSheet';
import { ShelfList } from './ShelfList';
import { WeekDates, WeekRow } from './WeekGrid';
import { YearShades } from './YearShades';

const CHOSEN_VIEW = 'overviewView';

/** What lies below a view's `firstRows` follows them by a moment. */
const VIEWS = {
  week: { label: 'Week', Days: WeekDates, Line: WeekRow, firstRows: 8 },
  month: { label: 'Month', Days: MonthShades, Line: ChallengeLine, firstRows: 3 },
  year: { label: 'Year', Days: YearShades, Line: ChallengeLine, firstRows: 3 },
};

const OPTIONS = Object.entries(VIEWS).map(([value, { label }]) => ({ value, label }));

/** More wait behind a button, so that My challenges stays within reach. */
const FIRST_LINES = 8;

const row = (key, Part, props) => ({ key, Part, props });

export default function OverviewScreen({ navigation }) {
  const records = useRecordsInFront();
  const when = useWhen();
  const per = useKept(CHOSEN_VIEW) ?? 'week';
  // With no day of its own, the period follows today.
  const [dayInView, setDayInView] = useState(null);
  const [showsAll, setShowsAll] = useState(false);
  const [sheet, setSheet] = useState(null);
  const period = useMemo(
    () => periodHolding(dayInView ?? when.day, per, when.weekStart),
    [dayInView, per, when],
  );
  const isRead = records.loaded && !records.lists.unread;
  const summary = useMemo(
    () => (isRead ? summaryOf(records, period, when) : null),
    [isRead, records, period, when],
  );
  const isEmpty = Object.keys(records.participations).length === 0;

  function openMonth(day) {
    setDayInView(day);
    keep(CHOSEN_VIEW, 'month');
  }

  function chooseView(view) {
    if (period.last >= dayNumber(when.day)) setDayInView(null);
    keep(CHOSEN_VIEW, view);
  }

  function periodRows() {
    if (!summary) return [row('loading', Loading)];
    if (isEmpty)
      return [
        row('nothing', NothingYet, {
          onFind: () => navigation.navigate('Tabs', { screen: 'Search' }, { pop: true }),
        }),
      ];
    const { Days, Line } = VIEWS[per];
    const { lines } = summary;
    const shown = showsAll || lines.length <= FIRST_LINES + 1 ? lines : lines.slice(0, FIRST_LINES);
    const turn = (number) => () => setDayInView(dayFromNumber(number));
    const onOpenDay = (day) => setSheet({ day });
    const hasEarlier = firstDayOfAll(Object.values(records.participations), when) < period.first;
    return [
      row('views', PillChoice, { label: 'Period', options: OPTIONS, value: per, onChange: chooseView }),
      row('head', PeriodHead, {
        summary,
        onEarlier: hasEarlier ? turn(period.first - 1) : undefined,
        onLater: period.last < dayNumber(when.day) ? turn(period.last + 1) : undefined,
      }),
      row('days', Days, { summary, when, onOpenDay, onOpenMonth: openMonth }),
      ...shown.map((line) => row(`line ${line.challengeId}`, Line, { line, period, when, onOpenDay })),
      ...(shown.length < lines.length
        ? [
            row('all', Button, {
              kind: 'soft',
              label: `Show all ${lines.length}`,
              onPress: () => setShowsAll(true),
            }),
          ]
        : []),
    ];
  }

  const mayShare = per !== 'week' && summary?.lines.length > 0;
  const share = {
    label: 'Share',
    icon: 'share',
    iconOnly: true,
    onPress: () => setSheet({ isPicture: true }),
  };
  const close = () => setSheet(null);
  return (
    <Screen title="Overview" scrolls={false} action={mayShare ? share : undefined}>
      <ShelfList
        records={records}
        above={[...periodRows(), row('heading', Heading, { style: styles.lower, children: 'My challenges' })]}
        initialRows={VIEWS[per].firstRows}
      />
      {sheet?.day && <AllDaySheet day={sheet.day} onClose={close} />}
      {sheet?.isPicture && <PeriodPictureSheet {...{ records, summary, when }} onClose={close} />}
    </Screen>
  );
}

function NothingYet({ onFind }) {
  return (
    <EmptyState
      icon="calendar-check"
      message="Nothing to look back on yet"
      detail="Each day that you tick will fill in your week, month and year."
      action={{ label: 'Find a challenge', onPress: onFind }}
    />
  );
}

const styles = StyleSheet.create({
  lower: { marginTop: space.lg },
});
