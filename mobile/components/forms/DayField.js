import { DayPicker } from './DayPicker';
import { Labelled } from './Labelled';
import { PillChoice } from '../Pill';

/** A day in a form: the likely ones as `presets`, and a calendar for the rest. Takes `useForm`'s field. */
export function DayField({ label, presets, value, error, hint, onChangeText: onChange, ...range }) {
  // Tomorrow may also be the first of next month.
  const distinct = presets.filter((preset) => preset === presets.find((each) => each.value === preset.value));
  return (
    <Labelled label={label} error={error} hint={hint}>
      <PillChoice label={`${label}: quick choices`} options={distinct} value={value} onChange={onChange} />
      <DayPicker label={label} value={value || null} onChange={onChange} {...range} />
    </Labelled>
  );
}
