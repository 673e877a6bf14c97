import { LIMITS } from '@tracker/rules/limits';
import { checkRoomForReminder } from '@tracker/rules/reminders/reminder';
import { scheduleKind } from '@tracker/rules/reminders/schedule';
import { Button } from '#/components/Button';
import { Card } from '#/components/Card';
import { EmptyState } from '#/components/EmptyState';
import { Heading, Text } from '#/components/Text';
import { Screen } from '#/screens/shared/Screen';
import { NotTracked } from '#/screens/endings/NotTracked';
import { attempt } from '#/stores/attempt';
import { useRecords } from '#/stores/device';
import { useReminders } from '#/stores/reminders/hooks';
import { isReadable } from '#/stores/reminders/queries';
import { NEW_REMINDER } from '#/stores/reminders/state';
import { useChallenge } from '#/stores/selectors';
import { PhoneBanners } from './PhoneBanners';
import { ReminderCard } from './ReminderCard';
import { ReminderSheet } from './ReminderSheet';
import { useReminderPrompt } from './useReminderPrompt';
import { WeekPreview } from './WeekPreview';

/** The `reminderId` parameter is the reminder being changed or added, so that a link can lead straight to it. */
export default function RemindersScreen({ navigation, route }) {
  const { challengeId, reminderId } = route.params ?? {};
  const challenge = useChallenge(challengeId);
  const readable = useRecords((records) => isReadable(records, challengeId));
  const reminders = useReminders(challengeId);
  const prompt = useReminderPrompt(challengeId);
  const adding = reminderId === NEW_REMINDER;
  const changing = reminders.find((reminder) => reminder.id === reminderId && scheduleKind(reminder));
  const switchedOn = reminders.filter(({ enabled }) => enabled);

  if (!readable) return <NotTracked challengeId={challengeId} />;

  function add() {
    checkRoomForReminder(reminders.length);
    navigation.setParams({ reminderId: NEW_REMINDER });
  }

  const closeSheet = () => navigation.setParams({ reminderId: undefined });

  return (
    <Screen
      form
      title="Reminders"
      footer={<Button icon="plus" label="Add a reminder" onPress={() => attempt(add)} />}
    >
      <Heading>{challenge.title}</Heading>
      <PhoneBanners anyOn={switchedOn.length > 0} />
      {prompt}
      {reminders.map((reminder) => (
        <ReminderCard
          key={reminder.id}
          reminder={reminder}
          onChange={() => navigation.setParams({ reminderId: reminder.id })}
        />
      ))}
      {reminders.length === 0 ? (
        <EmptyState
          icon="bell"
          message="No reminders yet"
          detail="Pick the days and a time, and a notification will name your next item."
        />
      ) : (
        <Week challengeId={challengeId} reminders={switchedOn} count={reminders.length} />
      )}
      {(adding || changing) && (
        <ReminderSheet
          key={changing?.id}
          challengeId={challengeId}
          reminder={changing}
          onClose={closeSheet}
        />
      )}
    </Screen>
  );
}

function Week({ count, ...week }) {
  const used = (
    <Text variant="meta" tone="muted">
      {count} of {LIMITS.remindersPerChallenge} reminders
    </Text>
  );
  return (
    <Card title="Your week" action={used}>
      <WeekPreview {...week} />
    </Card>
  );
}
