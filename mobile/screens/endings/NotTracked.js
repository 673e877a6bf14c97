import { useNavigation } from '@react-navigation/native';
import { EmptyState, Loading } from '#/components/EmptyState';
import { goHome } from '#/navigation/goHome';
import { Screen } from '#/screens/shared/Screen';
import { useRecords } from '#/stores/device';
import { hasSynced } from '#/stores/sync/tables';
import { LostChallenge } from './LostChallenge';
import { UnsavedText } from './UnsavedText';

export const useIsTracked = (challengeId) =>
  useRecords(
    ({ challenges, participations }) =>
      challengeId in challenges && challengeId in participations && !participations[challengeId].unavailable,
  );

/** A sheet with a `challengeId` that goes when its challenge does. */
export const whileTracked = (Content) =>
  function WhileTracked(props) {
    return useIsTracked(props.challengeId) ? <Content {...props} /> : null;
  };

/** What the checklist and the charts give way to when their challenge goes, or was never started. */
export function NotTracked({ challengeId }) {
  const navigation = useNavigation();
  const lost = useRecords((records) => Boolean(records.participations[challengeId]?.unavailable));
  const neverSynced = !useRecords(hasSynced);
  return (
    <Screen title="Challenge">
      {lost ? (
        <LostChallenge challengeId={challengeId} onDismissed={() => goHome(navigation)} />
      ) : neverSynced ? (
        <Loading label="Loading your challenges" />
      ) : (
        <EmptyState
          icon="list-checks"
          message="You are not tracking this challenge"
          action={{
            label: 'See the challenge',
            onPress: () => navigation.replace('Detail', { challengeId }),
          }}
        />
      )}
      {!lost && <UnsavedText challengeId={challengeId} />}
    </Screen>
  );
}
