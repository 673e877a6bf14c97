import { addDays, addMonths, isDay } from '@tracker/rules/days';
import { nameDay } from '@tracker/rules/plan/planWords';
import { DayField } from './DayField';
import { RhythmField } from './RhythmField';
import { SwitchField } from './SwitchField';

const PRESET_DAYS = [7, 30];

/**
 * How often, from when and until when, in a member's plan or an author's suggestion. With `dateOnly` it is only
 * the finish-by date, which has a `hint` and may offer the `forecast`. `noStart` names the lack of a start date.
 * `afterRhythm` goes beneath how often. A form that has the field `dated` gets its switch.
 */
export function PlanFields({ form, today, noStart, dateOnly, forecast, hint, afterRhythm }) {
  const { rhythm, startOn, strict } = form.values;
  const first = isDay(startOn) && startOn > today ? startOn : today;
  const nextMonth = addMonths(today, 1);
  const monthEnd = addDays(addMonths(first, 1), -1);
  const lengths = PRESET_DAYS.map((count) => ({ value: addDays(first, count - 1), label: `${count} days` }));
  return (
    <>
      {!dateOnly && <RhythmField {...form.field('rhythm')} />}
      {afterRhythm}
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
          { value: monthEnd, label: nameDay(monthEnd, today) },
          ...(forecast ? [{ value: forecast, label: 'At this pace' }] : []),
        ]}
        hint={hint}
        {...form.field('finishBy')}
      />
      {!dateOnly && (rhythm || strict) && (
        <SwitchField
          label="Strict"
          hint="After a missed day, offer to start again from Day 1."
          {...form.field('strict')}
        />
      )}
      {'dated' in form.values && (
        <SwitchField
          label="Each item has its own day"
          hint="The first item on the first day, and so on, as with daily prompts."
          {...form.field('dated')}
        />
      )}
    </>
  );
}
