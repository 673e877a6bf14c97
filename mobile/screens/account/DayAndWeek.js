import { dayStartOf, LATEST_DAY_START } from '@tracker/rules/people/profile';
import { weekFrom } from '@tracker/rules/reminders/reminderWords';
import { useProfile } from '#/stores/selectors';
import { useWeekStart } from '#/stores/today';
import { formatTime } from '#/utils/localDays';
import { ProfileChoice } from './ProfileChoice';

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
      <ProfileChoice
        icon="moon"
        title="Day starts at"
        hint="Up late? A tick before this hour counts for the day before. Ticks already made keep their days."
        field="dayStartHour"
        options={hours}
        value={dayStartOf(useProfile())}
      />
      <ProfileChoice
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
