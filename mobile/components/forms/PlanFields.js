import { addDays, addMonths, isDay } from '@tracker/rules/days';
import { nameDay } from '@tracker/rules/plan/planWords';
import { DayField } from './DayField';
import { RhythmField } from './RhythmField';

const PRESET_DAYS = [7, 30];

/**
 * How often, from when and until when, in a member's plan or an author's suggestion. With `dateOnly` it is only
 * the finish-by date, which has a `hint` and may offer the `forecast`. `noStart` names the lack of a start date.
 */
export function PlanFields({ form, today, noStart, dateOnly, forecast, hint }) {
  const { startOn } = form.values;
  const first = isDay(startOn) && startOn > today ? startOn : today;
  const nextMonth = addMonths(today, 1);
  const monthEnd = addDays(addMonths(first, 1), -1);
  const lengths = PRESET_DAYS.map((count) => ({ value: addDays(first, count - 1), label: `${count} days` }));
  return (
    <>
      {!dateOnly && <RhythmField {...form.field('rhythm')} />}
      {!dateOnly && (
        <DayField
          label="Start on"
          today={today}
          presets={[
            { value: null, label: noStart },
            { value: addDays(today, 1), label: 'Tomorrow' },
            { value: nextMonth, label: nameDay(nextMonth, today) },
          ]}
          {...form.field('startOn')}
        />
      )}
      <DayField
        label="Finish by"
        today={first}
        earliest={first}
        presets={[
          { value: null, label: 'No date' },
          ...lengths,
          { value: forecast ?? monthEnd, label: forecast ? 'At this pace' : nameDay(monthEnd, today) },
        ]}
        hint={hint}
        {...form.field('finishBy')}
      />
    </>
  );
}
