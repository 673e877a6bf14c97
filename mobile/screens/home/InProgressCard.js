import { useNavigation } from '@react-navigation/native';
import { useChallenge, useParticipation } from '#/stores/selectors';
import { useToday } from '#/stores/today';
import { tickWithUndo } from '#/stores/tracking/ticking';
import { TrackingCard } from './TrackingCard';

export function InProgressCard({ challengeId, onComplete }) {
  const navigation = useNavigation();
  const challenge = useChallenge(challengeId);
  const participation = useParticipation(challengeId);
  const today = useToday();
  if (!challenge || !participation) return null;
  return (
    <TrackingCard
      challenge={challenge}
      participation={participation}
      today={today}
      onOpen={() => navigation.navigate('Active', { challengeId })}
      onTick={(item) => tickWithUndo(challengeId, item)}
      onComplete={() => onComplete(challengeId)}
    />
  );
}
