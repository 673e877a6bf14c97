import { EVERY_DAY } from '@tracker/rules/days';
import { MOST_TIMES } from '@tracker/rules/schemas/plan';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { IconButton } from '../IconButton';
import { Labelled } from './Labelled';
import { PillChoice } from '../Pill';
import { TextField } from './TextField';
import { WeekdayPicker } from './WeekdayPicker';

/** Each with the rhythm that choosing it begins from. */
const KINDS = [
  { value: 'any', label: 'Any time', rhythm: null, hint: 'Never due. Tick things off as they come.' },
  { value: 'daily', label: 'Every day', rhythm: { weekdays: EVERY_DAY } },
  { value: 'chosen', label: 'Chosen days', rhythm: { weekdays: [1, 3, 5] } },
  {
    value: 'week',
    label: 'Times a week',
    rhythm: { times: 3, per: 'week' },
    hint: 'On whichever days suit you.',
  },
  {
    value: 'month',
    label: 'Times a month',
    rhythm: { times: 1, per: 'month' },
    hint: 'On whichever days suit you.',
  },
];

const kindNamed = (name) => KINDS.find(({ value }) => value === name);

/** How often a challenge is due. `value` is a rhythm, or null for any time. Takes `useForm`'s field. */
export function RhythmField({ label = 'How often', value, error, onChangeText: onChange }) {
  // Choosing the seventh day must not take the circles away.
  const [choosesDays, setChoosesDays] = useState(false);
  const byWeekdays = value?.weekdays?.length === 7 && !choosesDays ? 'daily' : 'chosen';
  const kind = value ? (value.per ?? byWeekdays) : 'any';

  function chooseKind(name) {
    if (name === kind) return;
    setChoosesDays(false);
    onChange(kindNamed(name).rhythm);
  }

  function chooseDays(weekdays) {
    setChoosesDays(true);
    onChange({ weekdays: [...weekdays].sort() });
  }

  return (
    <Labelled label={label} error={error} hint={kindNamed(kind).hint}>
      <PillChoice label={label} options={KINDS} value={kind} onChange={chooseKind} />
      {kind === 'chosen' && <WeekdayPicker value={value.weekdays} presets={false} onChange={chooseDays} />}
      {value?.per && (
        <Times {...value} faulty={Boolean(error)} onChange={(times) => onChange({ times, per: value.per })} />
      )}
    </Labelled>
  );
}

/** What is typed stays text until it is a whole number, so that the form can say what is wrong with it. */
function Times({ times, per, faulty, onChange }) {
  const count = Number.isInteger(times) ? times : 0;
  const most = MOST_TIMES[per];

  function type(text) {
    const digits = text.normalize('NFKC').trim();
    onChange(/^\d{1,3}$/.test(digits) ? Number(digits) : text);
  }

  const step = (icon, label, by, disabled) => (
    <IconButton
      repeats
      {...{ icon, label, disabled }}
      size={18}
      onPress={() => onChange(Math.min(most, count + by))}
    />
  );

  return (
    <TextField
      hideLabel
      selectTextOnFocus
      label={`Days each ${per}`}
      inputMode="numeric"
      value={String(times)}
      faulty={faulty}
      inputStyle={styles.number}
      leading={step('minus', 'Fewer', -1, count <= 1)}
      trailing={step('plus', 'More often', 1, count >= most)}
      onChangeText={type}
    />
  );
}

const styles = StyleSheet.create({ number: { textAlign: 'center' } });
