import { useMemo, useState } from 'react';
import { useForm } from './useForm';

const isSame = (a, b) => JSON.stringify(a) === JSON.stringify(b);

const changesIn = (values, opened) =>
  Object.fromEntries(Object.entries(values).filter(([name, value]) => !isSame(value, opened[name])));

/**
 * `useForm` for a stored record. `onSave` gets only the fields changed since the form opened, so that it
 * cannot undo what another device did to the others. `startWith` holds changes that are already made.
 */
export function useEditForm({ schema, stored, startWith, onSave }) {
  const [opened] = useState(stored);
  const form = useForm({
    schema,
    initial: { ...opened, ...startWith },
    onSubmit: (values) => onSave(changesIn(values, opened)),
  });
  return { form, changes: useMemo(() => changesIn(form.values, opened), [form.values, opened]) };
}
