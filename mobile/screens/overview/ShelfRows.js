import { useNavigation } from '@react-navigation/native';
import { spanOfRun } from '@tracker/rules/plan/judgement';
import { stateLabel } from '@tracker/rules/tracking/states';
import { describeCount, describeSize } from '@tracker/rules/views/measures';
import { ChallengeRow } from '#/components/ChallengeRow';
import { LostChallenge } from '#/screens/endings/LostChallenge';
import { askToRestart } from '#/screens/endings/questions';
import { attempt } from '#/stores/attempt';
import { actions } from '#/stores/device';
import { runTitle } from '#/stores/overview/summary';
import { useCategory, useChallenge, useParticipation } from '#/stores/selectors';
import { useWhen, whenNow } from '#/stores/today';
import { formatDay } from '#/utils/localDays';
import { regionNumbers } from '#/utils/regionNumbers';
import { runFacts } from './runFacts';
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

/** An earlier run has a `number`. The present one, once completed, has none. */
export function EndedRun({ challengeId, number, ...run }) {
  const navigation = useNavigation();
  const challenge = useChallenge(challengeId);
  const participation = useParticipation(challengeId);
  const facts = runFacts(run, useWhen());
  const { open, restart } = useShelfActions(challengeId);
  const title = runTitle(challenge, participation);
  if (number === undefined) {
    if (!challenge) return <LostChallenge challengeId={challengeId} />;
    return <ShelfCard title={title} facts={facts} actions={[open, restart]} />;
  }
  const openRun = () => navigation.navigate('EarlierRun', { challengeId, number: String(number) });
  return (
    <ShelfCard
      title={title}
      facts={[...facts, { icon: 'rotate-ccw', words: 'An earlier run' }]}
      actions={[{ ...open, onPress: openRun }]}
    />
  );
}

export function AbandonedChallenge({ challengeId }) {
  const challenge = useChallenge(challengeId);
  const participation = useParticipation(challengeId);
  const { open, resume, restart } = useShelfActions(challengeId);
  if (!challenge || !participation) return <LostChallenge challengeId={challengeId} />;
  const count = describeCount(challenge, participation, regionNumbers());
  const facts = [
    { icon: 'check', words: `${count} · ${participation.progress}%` },
    { icon: 'calendar', words: `Started ${formatDay(spanOfRun(participation, whenNow()).first)}` },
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
      detail={`${describeSize(challenge, regionNumbers())} · ${stateLabel(participation)}`}
      onPress={() => navigation.navigate('Detail', { challengeId })}
    />
  );
}
