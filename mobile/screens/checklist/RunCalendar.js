import { runHistory } from '@tracker/rules/views/charts';
import { memo, useMemo } from 'react';
import { MonthCalendar } from '#/screens/progress/charts/MonthCalendar';
import { openDay } from '#/stores/tracking/noting';

export const RunCalendar = memo(function RunCalendar({ participation, when }) {
  const history = useMemo(() => runHistory(participation, when), [participation, when]);
  return (
    <MonthCalendar
      opensToday
      history={history}
      today={when.day}
      onOpenDay={(day) => openDay(participation.challengeId, day)}
    />
  );
});
