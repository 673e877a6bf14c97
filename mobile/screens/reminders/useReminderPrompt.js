import { nextStepWords } from '@tracker/rules/alertContent';
import { describeWeekdays } from '@tracker/rules/reminderWords';
import { attempt } from '#/stores/attempt';
import { getRecords } from '#/stores/device';
import { markSeen, snooze } from '#/stores/reminders/answers';
import { switchReminders } from '#/stores/reminders/edits';
import { useDueReminderIds, useResumableReminderIds } from '#/stores/reminders/hooks';
import { useWeekStart } from '#/stores/today';
import { formatTime } from '#/utils/localDays';
import { PromptBar } from './PromptBar';

/**
 * A screen's footer when its reminders have something to ask, or null: one that came due unanswered, or
 * those that an ending turned off. Without `challengeId` it looks in every challenge for one that is due.
 * It is a footer because a tick answers it, and a banner that left the top would move the rows.
 */
export function useReminderPrompt(challengeId) {
  const dueIds = useDueReminderIds(challengeId);
  const resumableIds = useResumableReminderIds(challengeId);
  if (dueIds.length > 0) return <Due ids={dueIds} named={!challengeId} />;
  return resumableIds.length > 0 ? <Resume ids={resumableIds} /> : null;
}

/** One challenge at a time, and one snooze however many of its reminders are due. */
function Due({ ids, named }) {
  const { reminders, challenges, participations } = getRecords();
  const { challengeId } = reminders[ids[0]];
  const own = ids.filter((id) => reminders[id].challengeId === challengeId);
  const challenge = challenges[challengeId];
  return (
    <PromptBar
      icon="alarm-clock"
      message={named ? `Due: ${challenge.title}` : 'A reminder is due'}
      detail={nextStepWords(challenge, participations[challengeId])}
      action={{
        label: 'Snooze',
        onPress: () => attempt(() => Promise.all([snooze([own[0]]), markSeen(own)])),
      }}
      dismiss={{ label: 'Dismiss reminder', onPress: () => attempt(() => markSeen(own)) }}
    />
  );
}

function Resume({ ids }) {
  const weekStart = useWeekStart();
  const stopped = ids.map((id) => getRecords().reminders[id]);
  return (
    <PromptBar
      icon="bell-off"
      message="Turn reminders on again?"
      detail={stopped
        .map(({ weekdays, time }) => `${describeWeekdays(weekdays, weekStart)} ${formatTime(time)}`)
        .join(' · ')}
      action={{ label: 'Turn on', onPress: () => switchReminders(stopped, true) }}
      dismiss={{ label: 'Leave reminders off', onPress: () => switchReminders(stopped, false) }}
    />
  );
}
