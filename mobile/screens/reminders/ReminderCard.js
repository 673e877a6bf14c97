import { describeWeekdays } from '@tracker/rules/reminderWords';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { Card } from '#/components/Card';
import { Icon } from '#/components/Icon';
import { IconButton } from '#/components/IconButton';
import { Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { attempt } from '#/stores/attempt';
import { cancelSnooze } from '#/stores/reminders/answers';
import { deleteReminder, switchReminders } from '#/stores/reminders/edits';
import { useReminderStatus } from '#/stores/reminders/hooks';
import { reconcile } from '#/stores/reminders/reconcile';
import { useWeekStart } from '#/stores/today';
import { sizes, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { formatTime } from '#/utils/localDays';
import { Toggle } from './Toggle';

export function ReminderCard({ reminder, onChange }) {
  const { next, obstacle, failed, snooze } = useReminderStatus(reminder);
  const days = describeWeekdays(reminder.weekdays, useWeekStart());
  const time = formatTime(reminder.time);
  const name = `${time} ${days}`;
  const tone = reminder.enabled ? 'ink' : 'muted';
  return (
    <Card style={styles.card}>
      <View style={styles.line}>
        <Touchable aria-label={`Change ${name}`} style={styles.when} onPress={onChange}>
          <Text variant="display" tone={tone}>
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
      {snooze && (
        <Status icon="alarm-clock" words={snooze} tone="ink">
          <Button
            compact
            kind="soft"
            label="Cancel"
            name="Cancel snooze"
            onPress={() => attempt(() => cancelSnooze([reminder.id]))}
          />
        </Status>
      )}
      <Status
        icon={reminder.enabled && !obstacle ? 'bell' : 'bell-off'}
        words={obstacle ?? next}
        tone={failed ? 'danger' : 'muted'}
      >
        {failed && <Button compact kind="soft" label="Retry" onPress={() => reconcile('front')} />}
        <IconButton
          icon="trash-2"
          size={18}
          tone="muted"
          label={`Delete ${name}`}
          onPress={() => deleteReminder(reminder)}
        />
      </Status>
    </Card>
  );
}

function Status({ icon, words, tone, children }) {
  const largeText = useLargeText();
  return (
    <View style={[styles.line, styles.wraps]}>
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
  shrinks: { flexShrink: 1 },
  wraps: { flexWrap: 'wrap', justifyContent: 'flex-end', rowGap: 0 },
  words: { flex: 1 },
  wholeLine: { minWidth: '80%' },
});
