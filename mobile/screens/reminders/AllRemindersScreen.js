import { scheduleKind } from '@tracker/rules/reminders/schedule';
import { useMemo } from 'react';
import { FlatList, StyleSheet } from 'react-native';
import { Card } from '#/components/Card';
import { EmptyState } from '#/components/EmptyState';
import { ListRow } from '#/components/ListRow';
import { goHome } from '#/navigation/goHome';
import { Screen, screenContent } from '#/screens/shared/Screen';
import { attempt } from '#/stores/attempt';
import { actions, useRecords } from '#/stores/device';
import { switchReminders } from '#/stores/reminders/edits';
import { byTime, useReminderStatus } from '#/stores/reminders/hooks';
import { scheduleWords } from '#/stores/reminders/momentWords';
import { isReadable } from '#/stores/reminders/queries';
import { useWeekStart } from '#/stores/today';
import { space } from '#/styles/tokens';
import { PhoneBanners } from './PhoneBanners';
import { Bin } from './ReminderCard';
import { Toggle } from '#/components/forms/Toggle';

/** Those that can no longer be read come last. */
function byChallenge(reminders, challenges) {
  const groups = new Map();
  for (const reminder of Object.values(reminders).sort(byTime)) {
    const { challengeId } = reminder;
    if (!groups.has(challengeId)) {
      groups.set(challengeId, { challengeId, title: challenges[challengeId]?.title, reminders: [] });
    }
    groups.get(challengeId).reminders.push(reminder);
  }
  return [...groups.values()].sort(
    (a, b) => !a.title - !b.title || (a.title ?? '').localeCompare(b.title ?? ''),
  );
}

export default function AllRemindersScreen({ navigation }) {
  const reminders = useRecords((records) => records.reminders);
  const challenges = useRecords((records) => records.challenges);
  const groups = useMemo(() => byChallenge(reminders, challenges), [reminders, challenges]);
  return (
    <Screen form title="All reminders" scrolls={false}>
      <FlatList
        data={groups}
        keyExtractor={({ challengeId }) => challengeId}
        renderItem={({ item }) => <Group {...item} navigation={navigation} />}
        initialNumToRender={6}
        windowSize={7}
        ListHeaderComponent={<PhoneBanners anyOn={Object.values(reminders).some(({ enabled }) => enabled)} />}
        ListHeaderComponentStyle={styles.banners}
        ListEmptyComponent={
          <EmptyState
            icon="bell"
            message="No reminders yet"
            detail="Open a challenge and choose Reminders to add one."
            action={{ label: 'Go to Home', onPress: () => goHome(navigation) }}
          />
        }
        contentContainerStyle={screenContent}
      />
    </Screen>
  );
}

function Group({ challengeId, title, reminders, navigation }) {
  const readable = useRecords((records) => isReadable(records, challengeId));
  const open = (reminderId) => navigation.navigate('Reminders', { challengeId, reminderId });
  return (
    <Card title={readable ? title : 'No longer available'} style={styles.group}>
      {reminders.map((reminder) => (
        <Row key={reminder.id} reminder={reminder} onPress={readable ? () => open(reminder.id) : undefined} />
      ))}
    </Card>
  );
}

/** Without `onPress` it has no screen of its own to be deleted on. */
function Row({ reminder, onPress }) {
  const { words, quiet, snooze, again, rings } = useReminderStatus(reminder);
  const { time, days, name } = scheduleWords(reminder, useWeekStart());
  const remove = () => attempt(() => actions.deleteReminder(reminder.id));
  const toggle = scheduleKind(reminder) && (
    <Toggle label={name} value={reminder.enabled} onChange={(on) => switchReminders([reminder], on)} />
  );
  return (
    <ListRow
      icon={rings ? 'bell' : 'bell-off'}
      title={[time, days].filter(Boolean).join(' · ')}
      detail={[reminder.text, snooze, quiet, words, again].filter(Boolean).join('\n')}
      onPress={onPress}
      trailing={onPress ? toggle : <Bin name={name} onPress={remove} />}
    />
  );
}

const styles = StyleSheet.create({
  banners: { gap: space.md },
  group: { gap: space.xs, paddingBottom: space.sm },
});
