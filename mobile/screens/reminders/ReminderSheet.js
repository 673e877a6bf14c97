import { addDays } from '@tracker/rules/days';
import { asksOf } from '@tracker/rules/plan/rhythms';
import { daysOf, NO_DAYS, scheduleKind } from '@tracker/rules/reminders/schedule';
import { reminderFormSchema } from '@tracker/rules/schemas/reminder';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { DayField } from '#/components/forms/DayField';
import { ErrorText } from '#/components/forms/ErrorText';
import { Labelled } from '#/components/forms/Labelled';
import { Toggle } from '#/components/forms/Toggle';
import { WeekdayPicker } from '#/components/forms/WeekdayPicker';
import { ListRow } from '#/components/ListRow';
import { Sheet } from '#/components/overlays/Sheet';
import { PillChoice } from '#/components/Pill';
import { useForm } from '#/hooks/useForm';
import { getRecords } from '#/stores/device';
import { addReminder, changeReminder, deleteReminder } from '#/stores/reminders/edits';
import { useScene } from '#/stores/reminders/hooks';
import { calendarDayOf } from '#/stores/today';
import { space } from '#/styles/tokens';
import { MonthDayPicker } from './MonthDayPicker';
import { TimeField } from './TimeField';

const KINDS = [
  { value: 'weekdays', label: 'Weekly' },
  { value: 'monthDays', label: 'Monthly' },
  { value: 'date', label: 'Once' },
];

const EVEN_WHEN_DONE = 'Ring on done days too';

/** So many times a week starts as every day, since it falls quiet once the number is reached. */
function startFor(challengeId) {
  const { participations, challenges } = getRecords();
  const { rhythm } = participations[challengeId] ?? challenges[challengeId];
  return { weekdays: rhythm ? asksOf(rhythm).weekdays : [], time: '07:30' };
}

/** Edits `reminder`, or adds one to the challenge without it. */
export function ReminderSheet({ challengeId, reminder, onClose }) {
  const [opened] = useState(() => reminder ?? startFor(challengeId));
  const { values, field, submit, failure } = useForm({
    schema: reminderFormSchema,
    initial: {
      kind: scheduleKind(opened) ?? 'weekdays',
      ...NO_DAYS,
      ...daysOf(opened),
      time: opened.time,
      evenWhenDone: Boolean(opened.evenWhenDone),
    },
    onSubmit(chosen) {
      if (reminder) changeReminder(opened, chosen);
      else addReminder(challengeId, chosen);
      onClose();
    },
  });
  const clock = field('time');
  const Days = DAY_CONTROLS[values.kind];

  function remove() {
    onClose();
    deleteReminder(reminder);
  }

  return (
    <Sheet
      title={reminder ? 'Change reminder' : 'New reminder'}
      onClose={onClose}
      footer={
        <>
          {failure && <ErrorText>{failure}</ErrorText>}
          <View style={styles.buttons}>
            {reminder && <Button kind="danger" label="Delete" style={styles.button} onPress={remove} />}
            <Button label="Save" style={styles.button} onPress={submit} />
          </View>
        </>
      }
    >
      <PillChoice label="Repeats" options={KINDS} value={values.kind} onChange={field('kind').onChangeText} />
      <Days {...field(values.kind)} />
      <Labelled label="Time" error={clock.error}>
        <TimeField label="Time" value={clock.value} onChange={clock.onChangeText} />
      </Labelled>
      <ListRow
        title={EVEN_WHEN_DONE}
        detail="Otherwise it stays quiet once the day is done."
        trailing={
          <Toggle
            label={EVEN_WHEN_DONE}
            value={values.evenWhenDone}
            onChange={field('evenWhenDone').onChangeText}
          />
        }
      />
    </Sheet>
  );
}

const Weekdays = ({ value, error, onChangeText }) => (
  <Labelled label="Days" error={error}>
    <WeekdayPicker value={value} onChange={onChangeText} />
  </Labelled>
);

const MonthDays = ({ value, error, onChangeText }) => (
  <Labelled label="Days of the month" error={error} hint="A month that is too short rings on its last day.">
    <MonthDayPicker value={value} onChange={onChangeText} />
  </Labelled>
);

function OneDate(field) {
  const today = calendarDayOf(useScene().now);
  const presets = ['Today', 'Tomorrow'].map((label, ahead) => ({ label, value: addDays(today, ahead) }));
  return <DayField label="Date" presets={presets} today={today} earliest={today} {...field} />;
}

const DAY_CONTROLS = { weekdays: Weekdays, monthDays: MonthDays, date: OneDate };

const styles = StyleSheet.create({
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  button: { flexGrow: 1 },
});
