import { readOptions, typedOptions } from '@tracker/rules/challenge/itemOptions';
import { hasUnit, kindNamed, kindOf, KINDS } from '@tracker/rules/challenge/kinds';
import { LIMITS } from '@tracker/rules/limits';
import { trimText } from '@tracker/rules/text';
import { itemOfKind, setupSchema } from '@tracker/rules/transfer/historyGoal';
import { useState } from 'react';
import { AmountField } from '#/components/forms/AmountField';
import { Labelled } from '#/components/forms/Labelled';
import { RhythmField } from '#/components/forms/RhythmField';
import { TextField } from '#/components/forms/TextField';
import { FormSheet } from '#/components/overlays/FormSheet';
import { PillChoice } from '#/components/Pill';
import { regionNumbers } from '#/utils/regionNumbers';
import { useForm } from '#/hooks/useForm';

const CHOICES = KINDS.filter(({ takesEntries }) => takesEntries).map(({ name, words }) => ({
  value: name,
  label: words.choice,
}));

/** The title, kind, goal and rhythm of the challenge that a `history` becomes. */
export function GoalSheet({ history, setup, onSave, onClose }) {
  const region = regionNumbers();
  const { title, item, rhythm = null } = setup;
  const [kind, setKind] = useState(kindOf(item));
  // Each kind keeps its own figures, since 80 kg to reach is not 80 kg in all.
  const [typedByKind, setTypedByKind] = useState({});
  const [problems, setProblems] = useState({});
  const typed =
    typedByKind[kind.name] ?? typedOptions(kind === kindOf(item) ? item : itemOfKind(kind, history), region);
  const form = useForm({
    schema: setupSchema,
    initial: { title, rhythm },
    onSubmit(values) {
      const read = readOptions(typed, region);
      setProblems(read.problems ?? {});
      if (read.problems) return;
      onSave({ ...values, item: read.options });
      onClose();
    },
  });
  const field = (name) => ({
    value: typed[name] ?? '',
    error: problems[name],
    onChangeText(text) {
      setTypedByKind({ ...typedByKind, [kind.name]: { ...typed, [name]: text } });
      setProblems({ ...problems, [name]: undefined });
    },
  });
  function chooseKind(name) {
    setKind(kindNamed(name));
    setProblems({});
  }
  const changed =
    kind !== kindOf(item) ||
    kind.name in typedByKind ||
    form.values.title !== title ||
    form.values.rhythm !== rhythm;

  return (
    <FormSheet title="The new challenge" form={form} changed={changed} onClose={onClose}>
      <TextField label="Title" limit={LIMITS.title} {...form.field('title')} />
      <Labelled label="Kind">
        <PillChoice label="Kind" options={CHOICES} value={kind.name} onChange={chooseKind} />
      </Labelled>
      {Object.entries(kind.numbers).map(([name, { label, inUnit, optional, mayBeZero }]) =>
        inUnit ? (
          <AmountField
            key={name}
            label={optional ? `${label} (optional)` : label}
            unit={trimText(typed.unit)}
            mayBeZero={mayBeZero}
            {...field(name)}
          />
        ) : (
          <TextField key={name} selectTextOnFocus label={label} inputMode="numeric" {...field(name)} />
        ),
      )}
      {hasUnit(kind) && (
        <TextField
          label="Unit"
          placeholder="km, books, £"
          autoCapitalize="none"
          limit={LIMITS.unit}
          {...field('unit')}
        />
      )}
      <RhythmField {...form.field('rhythm')} />
    </FormSheet>
  );
}
