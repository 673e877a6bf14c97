import { scheduleKind } from '@tracker/rules/reminders/schedule';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { Card } from '#/components/Card';
import { confirm } from '#/components/overlays/confirm';
import { Icon } from '#/components/icons/Icon';
import { IconButton } from '#/components/IconButton';
import { Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { attempt } from '#/stores/attempt';
import { actions } from '#/stores/device';
import { cancelSnooze } from '#/stores/reminders/answers';
import { deleteReminder, switchReminders } from '#/stores/reminders/edits';
import { useReminderStatus } from '#/stores/reminders/hooks';
import { scheduleWords } from '#/stores/reminders/momentWords';
import { reconcile } from '#/stores/reminders/reconcile';
import { useWeekStart } from '#/stores/today';
import { sizes, space } from '#/styles/tokens';
import { useDisplayVariant, useLargeText } from '#/styles/type';
import { Toggle } from '#/components/forms/Toggle';

export function ReminderCard({ reminder, onChange }) {
  const display = useDisplayVariant();
  const { words, rings, failed, quiet, snooze, again } = useReminderStatus(reminder);
  const { time, days, name } = scheduleWords(reminder, useWeekStart());
  if (!scheduleKind(reminder)) return <UnknownReminder id={reminder.id} name={name} words={words} />;
  const tone = reminder.enabled ? 'ink' : 'muted';
  return (
    <Card style={styles.card}>
      <View style={styles.line}>
        <Touchable aria-label={`Change ${name}`} style={styles.when} onPress={onChange}>
          <Text variant={display} tone={tone}>
            {time}
          </Text>
          <View style={styles.days}>
            <Text variant="strongLabel" tone={tone} style={styles.shrinks}>
              {days}
            </Text>
            <Icon name="pencil" size={13} tone="hint" />
          </View>
        </Touchable>
        <Toggle label={name} value={reminder.enabled} onChange={(on) => switchReminders([reminder], on)} />
      </View>
      {Boolean(reminder.text) && (
        <Text tone={tone} style={styles.text}>
          {reminder.text}
        </Text>
      )}
      {snooze && (
        <Status icon="alarm-clock" words={snooze} tone="ink">
          <Button
            compact
            kind="soft"
            label="Cancel"
            name="Cancel snooze"
            onPress={() => attempt(() => cancelSnooze(reminder.id))}
          />
        </Status>
      )}
      {quiet && <Status icon="moon" words={quiet} tone="muted" style={styles.quiet} />}
      {again && <Status icon="repeat" words={again} tone="muted" style={styles.again} />}
      <Status icon={rings ? 'bell' : 'bell-off'} words={words} tone={failed ? 'danger' : 'muted'}>
        {failed && <Button compact kind="soft" label="Retry" onPress={() => reconcile('front')} />}
        <Bin name={name} onPress={() => deleteReminder(reminder)} />
      </Status>
    </Card>
  );
}

/** This release could not make it again, so deleting it asks first, and has no Undo. */
function UnknownReminder({ id, name, words }) {
  async function remove() {
    const question = {
      title: 'Delete this reminder?',
      message: 'It goes on every device.',
      action: 'Delete',
    };
    if (await confirm({ ...question, destructive: true })) await attempt(() => actions.deleteReminder(id));
  }
  return (
    <Card title={name} style={styles.card}>
      <Status icon="circle-alert" words={words} tone="muted">
        <Bin name={name} onPress={remove} />
      </Status>
    </Card>
  );
}

export const Bin = ({ name, onPress }) => (
  <IconButton icon="trash-2" size={18} tone="muted" label={`Delete ${name}`} onPress={onPress} />
);

function Status({ icon, words, tone, style, children }) {
  const largeText = useLargeText();
  return (
    <View style={[styles.line, styles.wraps, style]}>
      <Icon name={icon} size={16} tone={tone} />
      <Text variant="label" tone={tone} style={[styles.words, largeText && styles.wholeLine]}>
        {words}
      </Text>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  card: { gap: 0, paddingTop: space.md, paddingBottom: space.xs },
  line: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  when: { flex: 1, minHeight: sizes.touch },
  days: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  text: { paddingTop: space.sm },
  again: { paddingTop: space.md, paddingBottom: space.xs },
  quiet: { paddingTop: space.md },
  shrinks: { flexShrink: 1 },
  wraps: { flexWrap: 'wrap', justifyContent: 'flex-end', rowGap: 0 },
  words: { flex: 1 },
  wholeLine: { minWidth: '80%' },
});
