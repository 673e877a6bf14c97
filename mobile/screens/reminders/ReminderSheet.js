import { reminderSchema } from '@tracker/rules/schemas/reminder';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { ErrorText } from '#/components/ErrorText';
import { Labelled } from '#/components/Labelled';
import { Sheet } from '#/components/Sheet';
import { WeekdayPicker } from '#/components/WeekdayPicker';
import { useForm } from '#/hooks/useForm';
import { deleteReminder, saveReminder } from '#/stores/reminders/edits';
import { space } from '#/styles/tokens';
import { TimeField } from './TimeField';

const BLANK = { weekdays: [], time: '07:30' };

/** Edits `reminder`, or adds one to the challenge without it. */
export function ReminderSheet({ challengeId, reminder, onClose }) {
  const { weekdays, time } = reminder ?? BLANK;
  const { field, submit, failure } = useForm({
    schema: reminderSchema,
    initial: { challengeId, weekdays, time },
    onSubmit(values) {
      saveReminder(reminder, values);
      onClose();
    },
  });
  const days = field('weekdays');
  const clock = field('time');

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
      <Labelled label="Days" error={days.error}>
        <WeekdayPicker value={days.value} onChange={days.onChangeText} />
      </Labelled>
      <Labelled label="Time" error={clock.error}>
        <TimeField label="Time" value={clock.value} onChange={clock.onChangeText} />
      </Labelled>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  button: { flexGrow: 1 },
});
