import { addDays } from '@tracker/rules/days';
import { LIMITS } from '@tracker/rules/limits';
import { asksOf } from '@tracker/rules/plan/rhythms';
import { daysOf, NO_DAYS, scheduleKind } from '@tracker/rules/reminders/schedule';
import { AGAIN_LENGTHS } from '@tracker/rules/reminders/snooze';
import { reminderFormSchema } from '@tracker/rules/schemas/reminder';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { DayField } from '#/components/forms/DayField';
import { ErrorText } from '#/components/forms/ErrorText';
import { Labelled } from '#/components/forms/Labelled';
import { TextField } from '#/components/forms/TextField';
import { Toggle } from '#/components/forms/Toggle';
import { WeekdayPicker } from '#/components/forms/WeekdayPicker';
import { ListRow } from '#/components/ListRow';
import { confirmDiscard } from '#/components/overlays/confirm';
import { Sheet } from '#/components/overlays/Sheet';
import { PillChoice } from '#/components/Pill';
import { useForm } from '#/hooks/useForm';
import { getRecords } from '#/stores/device';
import { addReminder, changeReminder, choicesOf, deleteReminder } from '#/stores/reminders/edits';
import { useScene } from '#/stores/reminders/hooks';
import { minutesWords } from '#/stores/reminders/momentWords';
import { calendarDayOf } from '#/stores/today';
import { space } from '#/styles/tokens';
import { MonthDayPicker } from './MonthDayPicker';
import { TimeField } from './TimeField';

const KINDS = [
  { value: 'weekdays', label: 'Weekly' },
  { value: 'monthDays', label: 'Monthly' },
  { value: 'date', label: 'Once' },
];

const AGAIN = 'Ask again until it is done';

const AGAIN_CHOICES = [
  { value: null, label: 'No' },
  ...AGAIN_LENGTHS.map((value) => ({ value, label: minutesWords(value) })),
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
      ...choicesOf(opened),
    },
    onSubmit(chosen) {
      if (reminder) changeReminder(opened, chosen);
      else addReminder(challengeId, chosen);
      onClose();
    },
  });
  const clock = field('time');
  const Days = DAY_CONTROLS[values.kind];

  async function close() {
    if (values.text === choicesOf(opened).text || (await confirmDiscard())) onClose();
  }

  function remove() {
    onClose();
    deleteReminder(reminder);
  }

  return (
    <Sheet
      title={reminder ? 'Change reminder' : 'New reminder'}
      onClose={close}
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
      <TextField
        label="Your own words (optional)"
        placeholder="Shoes are by the door"
        limit={LIMITS.reminderText}
        {...field('text')}
      />
      <Labelled
        label={AGAIN}
        hint={values.againAfter ? 'Up to three more times that day, until you answer.' : undefined}
      >
        <PillChoice
          label={AGAIN}
          options={AGAIN_CHOICES}
          value={values.againAfter}
          onChange={field('againAfter').onChangeText}
        />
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
