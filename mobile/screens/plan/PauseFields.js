import { addDays, isDay } from '@tracker/rules/days';
import { DayField } from '#/components/forms/DayField';
import { useToday } from '#/stores/today';

/** A pause's first and last day, for a form that has `from` and `to`. */
export function PauseFields({ form }) {
  const today = useToday();
  const first = isDay(form.values.from) ? form.values.from : today;
  return (
    <>
      <DayField
        label="First day"
        today={today}
        presets={[
          { value: addDays(today, -1), label: 'Yesterday' },
          { value: today, label: 'Today' },
          { value: addDays(today, 1), label: 'Tomorrow' },
        ]}
        hint="Days already past can be paused too."
        {...form.field('from')}
      />
      <DayField
        label="Last day"
        today={first}
        earliest={first}
        presets={[
          { value: null, label: 'Until I resume' },
          { value: first, label: 'One day' },
          { value: addDays(first, 6), label: 'A week' },
        ]}
        {...form.field('to')}
      />
    </>
  );
}
