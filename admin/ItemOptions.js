import { BRITISH } from '@tracker/rules/amounts';
import { readOptions } from '@tracker/rules/challenge/itemOptions';
import { hasUnit, kindNamed, KINDS, ONCE } from '@tracker/rules/challenge/kinds';
import { describeItem } from '@tracker/rules/editor/itemWords';
import { Field, Options } from './parts.js';

const CHOICES = KINDS.map((kind) => ({ id: kind === ONCE ? '' : kind.name, name: kind.words.choice }));

/** An item's section and kind, with its numbers as typed. `errorOf(name)` gives a field's message. */
export function ItemOptions({ item, number, errorOf, onChange }) {
  const field = (label, name) => ({
    label,
    'aria-label': `${label} of item ${number}`,
    value: item[name] ?? '',
    error: errorOf(name),
    onChange: (typed) => onChange({ ...item, [name]: typed }),
  });
  const kind = kindNamed(item.kind);
  const { options } = readOptions(item, BRITISH);
  // Ungrouped, since "1,378" would only repeat the doubt.
  const reading =
    options &&
    hasUnit(kind) &&
    describeItem({ ...options, text: item.text }, null, { ...BRITISH, group: '' });
  return (
    <div className="row level options">
      <Field {...field('Section', 'section')} />
      <Field as="select" {...field('Kind', 'kind')}>
        <Options of={CHOICES} />
      </Field>
      {Object.entries(kind.numbers).map(([name, { label, inUnit }]) => (
        <Field key={name} inputMode={inUnit ? 'decimal' : 'numeric'} {...field(label, name)} />
      ))}
      {hasUnit(kind) && <Field {...field('Unit', 'unit')} />}
      {reading && <p className="meta">{reading}</p>}
    </div>
  );
}
