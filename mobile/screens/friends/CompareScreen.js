import { takesEntries } from '@tracker/rules/challenge/kinds';
import { describeCount } from '@tracker/rules/views/measures';
import { FlatList } from 'react-native';
import { EmptyState } from '#/components/EmptyState';
import { Heading } from '#/components/Text';
import { RemoteState } from '#/screens/shared/RemoteState';
import { Screen, screenContent } from '#/screens/shared/Screen';
import { useFriendsOn } from '#/stores/friends/friends';
import { useChallenge, useParticipation } from '#/stores/selectors';
import { regionNumbers } from '#/utils/regionNumbers';
import { CheerButton } from './CheerButton';
import { CompareBar } from './CompareBar';

/** Friends see only percentages, so only the member's own bar has its days or amount. */
const ownCount = (challenge, mine) =>
  challenge && challenge.items.some(takesEntries) && describeCount(challenge, mine, regionNumbers());

export default function CompareScreen({ route }) {
  const { challengeId } = route.params;
  const challenge = useChallenge(challengeId);
  // From the cache, so that ticks which are still on their way count.
  const mine = useParticipation(challengeId);
  const { remote, friends } = useFriendsOn(challengeId, { live: true });
  const rows = mine && !mine.unavailable ? [mine, ...friends] : friends;

  function renderBar({ item }) {
    const { progress, state, displayName } = item;
    if (item === mine)
      return <CompareBar own name="You" count={ownCount(challenge, mine)} {...{ progress, state }} />;
    return (
      <CompareBar name={displayName} {...{ progress, state }}>
        <CheerButton run={{ ...item, challengeId }} about={displayName} onCheered={remote.reload} />
      </CompareBar>
    );
  }

  return (
    <Screen title="Compare" scrolls={false}>
      <FlatList
        data={rows}
        keyExtractor={({ userId }) => userId}
        renderItem={renderBar}
        initialNumToRender={4}
        maxToRenderPerBatch={4}
        windowSize={3}
        ListHeaderComponent={challenge ? <Heading>{challenge.title}</Heading> : null}
        ListFooterComponent={
          remote.status === 'done' && friends.length === 0 ? (
            <EmptyState
              icon="users"
              message="None of your friends has started this"
              detail="Choose Share invite on the challenge’s page to ask one."
            />
          ) : (
            <RemoteState remote={remote} />
          )
        }
        contentContainerStyle={screenContent}
      />
    </Screen>
  );
}
