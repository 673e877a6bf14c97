import { BrowserInput } from '#/components/forms/BrowserInput';
import { useDisplayVariant } from '#/styles/type';

/** The browser's own time input. It gives "" while the time is incomplete. */
export function TimeField({ label, value, onChange }) {
  const display = useDisplayVariant();
  const change = ({ target }) => onChange(target.value);
  return <BrowserInput type="time" variant={display} label={label} value={value} onChange={change} />;
}
