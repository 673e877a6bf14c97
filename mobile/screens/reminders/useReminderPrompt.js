import { useNavigation, useRoute } from '@react-navigation/native';
import { useShallow } from 'zustand/react/shallow';
import { getRecords, useRecords } from '#/stores/device';
import { switchReminders } from '#/stores/reminders/edits';
import { useDueReminderIds, useResumableReminderIds } from '#/stores/reminders/hooks';
import { scheduleWords } from '#/stores/reminders/momentWords';
import { DueBar } from './DueBar';
import { PromptBar } from './PromptBar';

/**
 * A screen's footer when its reminders have something to ask, or null: one that came due unanswered, or
 * those that an ending turned off. Without `challengeId` it looks in every challenge for one that is due.
 * It is a footer because a tick answers it, and a banner that left the top would move the rows.
 */
export function useReminderPrompt(challengeId) {
  const dueIds = useDueReminderIds(challengeId);
  const resumableIds = useResumableReminderIds(challengeId);
  if (dueIds.length > 0) {
    const challengeOf = (id) => getRecords().reminders[id]?.challengeId;
    const first = challengeOf(dueIds[0]);
    const own = dueIds.filter((id) => challengeOf(id) === first);
    return <DueBar key={first} challengeId={first} ids={own} named={!challengeId} />;
  }
  return resumableIds.length > 0 ? <Resume challengeId={challengeId} ids={resumableIds} /> : null;
}

function Resume({ challengeId, ids }) {
  const navigation = useNavigation();
  const listed = useRoute().name === 'Reminders';
  const stopped = useRecords(useShallow(({ reminders }) => ids.flatMap((id) => reminders[id] ?? [])));
  const only = stopped.length === 1 && scheduleWords(stopped[0]);
  return (
    <PromptBar
      message="Turn reminders on again?"
      detail={only ? `${only.days} ${only.time}` : `${stopped.length} were on before`}
      onPress={listed ? undefined : () => navigation.navigate('Reminders', { challengeId })}
      actions={[{ label: 'Turn on', onPress: () => switchReminders(stopped, true) }]}
      dismiss={{ label: 'Leave reminders off', onPress: () => switchReminders(stopped, false) }}
    />
  );
}
