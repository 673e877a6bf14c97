import { BRITISH, formatAmount } from '@tracker/rules/amounts';
import { readOptions } from '@tracker/rules/challenge/itemOptions';
import { AMOUNT, DAILY } from '@tracker/rules/challenge/items';
import { Field, Options } from './parts.js';

const KINDS = [
  { id: '', name: 'Once' },
  { id: DAILY, name: 'Every day' },
  { id: AMOUNT, name: 'An amount' },
];

/** An item's section and kind, with its numbers as typed. `errorOf(name)` gives a field's message. */
export function ItemOptions({ item, number, errorOf, onChange }) {
  const field = (label, name) => ({
    label,
    'aria-label': `${label} of item ${number}`,
    value: item[name] ?? '',
    error: errorOf(name),
    onChange: (typed) => onChange({ ...item, [name]: typed }),
  });
  const { target, unit } = readOptions(item, BRITISH).options ?? {};
  return (
    <div className="row level options">
      <Field {...field('Section', 'section')} />
      <Field as="select" {...field('Kind', 'kind')}>
        <Options of={KINDS} />
      </Field>
      {item.kind === DAILY && <Field inputMode="numeric" {...field('Days', 'days')} />}
      {item.kind === AMOUNT && (
        <>
          <Field inputMode="decimal" {...field('Target', 'target')} />
          <Field {...field('Unit', 'unit')} />
        </>
      )}
      {target && <p className="meta">Reads as {formatAmount(target, unit, { ...BRITISH, group: '' })}</p>}
    </div>
  );
}
