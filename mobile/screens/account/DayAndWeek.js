import { dayStartOf, LATEST_DAY_START } from '@tracker/rules/profile';
import { weekFrom } from '@tracker/rules/reminderWords';
import { useState } from 'react';
import { Button } from '#/components/Button';
import { ListRow } from '#/components/ListRow';
import { PillChoice } from '#/components/Pill';
import { Sheet } from '#/components/Sheet';
import { Text } from '#/components/Text';
import { attempt } from '#/stores/attempt';
import { actions } from '#/stores/device';
import { useProfile } from '#/stores/selectors';
import { useWeekStart } from '#/stores/today';
import { formatTime } from '#/utils/localDays';

const WEEKDAYS = weekFrom(1).map(({ weekday, name }) => ({ value: weekday, label: name }));

const hourWords = (hour) => (hour === 0 ? 'Midnight' : formatTime(`0${hour}:00`));

/** The two rows of Settings that say when the member's days and weeks begin. */
export function DayAndWeek() {
  const hours = Array.from({ length: LATEST_DAY_START + 1 }, (_, hour) => ({
    value: hour,
    label: hourWords(hour),
  }));
  return (
    <>
      <Setting
        icon="moon"
        title="Day starts at"
        hint="Up late? A tick before this hour counts for the day before. Ticks already made keep their days."
        field="dayStartHour"
        options={hours}
        value={dayStartOf(useProfile())}
      />
      <Setting
        icon="calendar"
        title="Week starts on"
        hint="Calendars begin on this day, and so does the count in a plan such as 3 a week."
        field="weekStart"
        options={WEEKDAYS}
        value={useWeekStart()}
      />
    </>
  );
}

function Setting({ icon, title, hint, field, options, value }) {
  const [open, setOpen] = useState(false);
  const close = () => setOpen(false);
  const choose = (chosen) => attempt(() => actions.setProfile({ [field]: chosen }));
  const label = options.find((option) => option.value === value)?.label;
  return (
    <>
      <ListRow icon={icon} title={title} detail={label} onPress={() => setOpen(true)} />
      {open && (
        <Sheet title={title} onClose={close} footer={<Button label="Done" onPress={close} />}>
          <Text tone="muted">{hint}</Text>
          <PillChoice label={title} options={options} value={value} onChange={choose} />
        </Sheet>
      )}
    </>
  );
}
