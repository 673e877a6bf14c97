import { choiceOf, RHYTHM_CHOICES } from '@tracker/rules/plan/rhythms';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { IconButton } from '../IconButton';
import { PillChoice } from '../Pill';
import { Labelled } from './Labelled';
import { TextField } from './TextField';
import { WeekdayPicker } from './WeekdayPicker';

const OPTIONS = RHYTHM_CHOICES.map((choice) => ({ value: choice, label: choice.label }));

/** How often a challenge is due. `value` is a rhythm, or null for any time. Takes `useForm`'s field. */
export function RhythmField({ label = 'How often', value, error, onChangeText: onChange }) {
  // Choosing the seventh day must not take the circles away.
  const [picking, setPicking] = useState(null);
  const choice = picking ?? choiceOf(value);
  const { counter } = choice;

  function choose(other) {
    if (other === choice) return;
    setPicking(null);
    onChange(other.rhythm);
  }

  function pickDays(weekdays) {
    setPicking(choice);
    onChange({ weekdays: [...weekdays].sort() });
  }

  return (
    <Labelled label={label} error={error} hint={choice.hint}>
      <PillChoice label={label} options={OPTIONS} value={choice} onChange={choose} />
      {choice.picksDays && <WeekdayPicker value={value.weekdays} presets={false} onChange={pickDays} />}
      {counter && (
        <Count
          {...counter}
          value={value[counter.field]}
          faulty={Boolean(error)}
          onChange={(count) => onChange({ ...value, [counter.field]: count })}
        />
      )}
    </Labelled>
  );
}

/** What is typed stays text until it is a whole number, so that the form can say what is wrong with it. */
function Count({ label: name, least, most, value, faulty, onChange }) {
  const count = Number.isInteger(value) ? value : 0;

  function type(text) {
    const digits = text.normalize('NFKC').trim();
    onChange(/^\d{1,3}$/.test(digits) ? Number(digits) : text);
  }

  const step = (icon, label, by, disabled) => (
    <IconButton
      repeats
      {...{ icon, label, disabled }}
      size={18}
      onPress={() => onChange(Math.max(least, Math.min(most, count + by)))}
    />
  );

  return (
    <TextField
      hideLabel
      selectTextOnFocus
      label={name}
      inputMode="numeric"
      value={String(value)}
      faulty={faulty}
      inputStyle={styles.number}
      leading={step('minus', 'Fewer days', -1, count <= least)}
      trailing={step('plus', 'More days', 1, count >= most)}
      onChangeText={type}
    />
  );
}

const styles = StyleSheet.create({ number: { textAlign: 'center' } });
