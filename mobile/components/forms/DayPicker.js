import dayjs from 'dayjs';
import { useContext, useState } from 'react';
import { Keyboard } from 'react-native';
import { formatDay } from '#/utils/localDays';
import { Button } from '../Button';
import { SystemPicker } from './SystemPicker';
import { WeekStartContext } from '../WeekStartContext';

// Noon exists on every day in every time zone; midnight does not.
const toDate = (day) => dayjs(day).hour(12).toDate();

/** Opens the system's calendar. `value` is a day or null; it opens at `today` when null. */
export function DayPicker({ label, value, today, earliest, latest, onChange }) {
  const [open, setOpen] = useState(false);
  const weekStart = useContext(WeekStartContext);
  const shown = value ? formatDay(value, 'ddd D MMM YYYY') : 'Choose a date';

  function show() {
    Keyboard.dismiss();
    setOpen(true);
  }

  return (
    <>
      <Button kind="soft" icon="calendar" label={shown} name={`${label}: ${shown}`} onPress={show} />
      <SystemPicker
        mode="date"
        open={open}
        setOpen={setOpen}
        date={toDate(value ?? today)}
        minimumDate={earliest && dayjs(earliest).toDate()}
        maximumDate={latest && dayjs(latest).endOf('day').toDate()}
        firstDayOfWeek={weekStart}
        onPick={(date) => onChange(dayjs(date).format('YYYY-MM-DD'))}
      />
    </>
  );
}
