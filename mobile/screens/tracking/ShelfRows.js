import { useNavigation } from '@react-navigation/native';
import { stateLabel } from '@tracker/rules/states';
import { countOf } from '@tracker/rules/text';
import { ChallengeRow } from '#/components/ChallengeRow';
import { attempt } from '#/stores/attempt';
import { actions } from '#/stores/device';
import { useCategory, useChallenge, useParticipation } from '#/stores/selectors';
import { dayOf } from '#/stores/today';
import { formatDay, formatSpan } from '#/utils/localDays';
import { LostChallenge } from './LostChallenge';
import { askToRestart } from './questions';
import { ShelfCard } from './ShelfCard';

function useShelfActions(challengeId) {
  const navigation = useNavigation();
  const open = () => navigation.navigate('Active', { challengeId });
  const thenOpen = (change) => async () => {
    if (await change()) open();
  };
  return {
    open: { label: 'Open', onPress: open },
    resume: { label: 'Resume', onPress: thenOpen(() => attempt(() => actions.start(challengeId))) },
    restart: { label: 'Restart', onPress: thenOpen(() => askToRestart(challengeId)) },
  };
}

export function FinishedRun({ challengeId, earlier, ...run }) {
  const { startedAt, firstTickDay, completedAt, bestStreak, itemCount } = run;
  const challenge = useChallenge(challengeId);
  const participation = useParticipation(challengeId);
  const { open, restart } = useShelfActions(challengeId);
  if (!challenge && !earlier) return <LostChallenge challengeId={challengeId} />;
  const [firstDay] = [dayOf(startedAt), firstTickDay].filter(Boolean).sort();
  const facts = [
    { icon: 'trophy', words: formatSpan(firstDay, dayOf(completedAt)) },
    { icon: 'flame', words: `Best streak ${countOf(bestStreak, 'day')} · ${countOf(itemCount, 'item')}` },
    earlier && { icon: 'rotate-ccw', words: 'An earlier run, since restarted' },
    !earlier && participation?.reward && { icon: 'gift', words: participation.reward },
  ];
  return (
    <ShelfCard
      title={challenge?.title ?? 'A challenge that is no longer available'}
      facts={facts.filter(Boolean)}
      actions={earlier ? [open] : [open, restart]}
    />
  );
}

export function AbandonedChallenge({ challengeId }) {
  const challenge = useChallenge(challengeId);
  const participation = useParticipation(challengeId);
  const { open, resume, restart } = useShelfActions(challengeId);
  if (!challenge || !participation) return <LostChallenge challengeId={challengeId} />;
  const { doneItemIds, progress, startedAt } = participation;
  const facts = [
    { icon: 'check', words: `${doneItemIds.length} of ${challenge.itemCount} · ${progress}%` },
    { icon: 'calendar', words: `Started ${formatDay(dayOf(startedAt))}` },
  ];
  return <ShelfCard title={challenge.title} facts={facts} actions={[resume, open, restart]} />;
}

export function OwnChallenge({ challengeId }) {
  const navigation = useNavigation();
  const challenge = useChallenge(challengeId);
  const participation = useParticipation(challengeId);
  const category = useCategory(challenge?.categoryId);
  if (!challenge) return null;
  return (
    <ChallengeRow
      challenge={challenge}
      category={category}
      detail={`${countOf(challenge.itemCount, 'item')} · ${stateLabel(participation)}`}
      onPress={() => navigation.navigate('Detail', { challengeId })}
    />
  );
}
