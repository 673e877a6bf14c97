import { BrowserInput } from './BrowserInput';

/** The browser's own date field. Half a date arrives as "", which the form then refuses. */
export function DayPicker({ label, value, earliest, latest, onChange }) {
  return (
    <BrowserInput
      type="date"
      variant="input"
      label={label}
      value={value ?? ''}
      min={earliest}
      max={latest}
      onChange={({ target }) => onChange(target.value || (target.validity.badInput ? '' : null))}
    />
  );
}
