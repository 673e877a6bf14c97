import { describeCount, measureOf, PLAIN } from '@tracker/rules/measures';
import { hasEnded, stateLabel } from '@tracker/rules/states';
import { Card } from '#/components/Card';
import { EmptyState } from '#/components/EmptyState';
import { RemoteState } from '#/screens/shared/RemoteState';
import { Screen } from '#/screens/shared/Screen';
import { useFriendsOn } from '#/stores/friends/friends';
import { useChallenge, useParticipation } from '#/stores/selectors';
import { regionNumbers } from '#/utils/regionNumbers';
import { CompareChart } from './CompareChart';

const barOf = (key, name, { progress, state }) => ({
  key,
  name,
  percent: progress,
  note: hasEnded({ state }) ? stateLabel({ state }) : undefined,
});

/** Friends see only percentages, so only the member's own bar has its days or amount. */
function ownBar(challenge, mine) {
  const bar = barOf('me', 'You', mine);
  const isCounted = challenge && measureOf(challenge.items) !== PLAIN;
  const count = isCounted ? describeCount(challenge, mine, regionNumbers()) : undefined;
  return { ...bar, note: bar.note ?? count, own: true };
}

export default function CompareScreen({ route }) {
  const { challengeId } = route.params;
  const challenge = useChallenge(challengeId);
  // From the cache, so that ticks which are still on their way count.
  const mine = useParticipation(challengeId);
  const { remote, friends } = useFriendsOn(challengeId, { live: true });
  const bars = [
    ...(mine && !mine.unavailable ? [ownBar(challenge, mine)] : []),
    ...friends.map((friend) => barOf(friend.userId, friend.displayName, friend)),
  ];
  return (
    <Screen title="Compare">
      {bars.length > 0 && (
        <Card title={challenge?.title}>
          <CompareChart bars={bars} />
        </Card>
      )}
      <RemoteState remote={remote} />
      {remote.status === 'done' && friends.length === 0 && (
        <EmptyState
          icon="users"
          message="None of your friends has started this"
          detail="Choose Share invite on the challenge’s page to ask one."
        />
      )}
    </Screen>
  );
}
