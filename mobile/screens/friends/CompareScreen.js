import { formatAmount } from '@tracker/rules/amounts';
import { measureOf, takesEntries } from '@tracker/rules/challenge/kinds';
import { partOf, shownDays } from '@tracker/rules/people/together';
import { describeCount } from '@tracker/rules/views/measures';
import { FlatList, StyleSheet, View } from 'react-native';
import { EmptyState } from '#/components/EmptyState';
import { SwitchField } from '#/components/forms/SwitchField';
import { Heading, Text } from '#/components/Text';
import { RemoteState } from '#/screens/shared/RemoteState';
import { Screen, screenContent } from '#/screens/shared/Screen';
import { attempt } from '#/stores/attempt';
import { actions } from '#/stores/device';
import { useFriendsOn } from '#/stores/friends/friends';
import { useChallenge, useParticipation } from '#/stores/selectors';
import { useToday } from '#/stores/today';
import { space } from '#/styles/tokens';
import { regionNumbers } from '#/utils/regionNumbers';
import { CheerButton } from './CheerButton';
import { CompareBar } from './CompareBar';
import { ShownWeek } from './ShownWeek';

/** A limit has no progress until it is ticked, and its entries make no day done. */
const isLimit = (challenge) => Boolean(challenge && measureOf(challenge.items).allowsTick);

/** Unless it is joint, friends see only percentages, so only the member's own bar has its days or amount. */
function countFor(challenge, row, own) {
  if (!challenge?.items.some(takesEntries)) return undefined;
  if (!challenge.joint) return own && describeCount(challenge, row, regionNumbers());
  const amount = own ? partOf(challenge, row) : row.amount;
  return amount !== undefined && formatAmount(amount, challenge.items[0].unit, regionNumbers());
}

export default function CompareScreen({ route }) {
  const { challengeId } = route.params;
  const today = useToday();
  const challenge = useChallenge(challengeId);
  // From the cache, so that ticks which are still on their way count.
  const run = useParticipation(challengeId);
  const mine = run && !run.unavailable ? run : null;
  const { remote, friends } = useFriendsOn(challengeId, { live: true });

  function renderBar({ item }) {
    const { progress, state } = item;
    const own = item === mine;
    const name = own ? 'You' : item.displayName;
    const week = own ? mine.showsDays && shownDays(mine, today) : item.days;
    return (
      <View style={styles.group}>
        <CompareBar
          {...{ own, name, state }}
          progress={isLimit(challenge) && progress === 0 ? null : progress}
          count={countFor(challenge, item, own)}
        >
          {!own && <CheerButton run={{ ...item, challengeId }} about={name} onCheered={remote.reload} />}
        </CompareBar>
        {week ? <ShownWeek name={name} days={week} /> : null}
      </View>
    );
  }

  return (
    <Screen title="Compare" scrolls={false}>
      <FlatList
        data={mine ? [mine, ...friends] : friends}
        keyExtractor={({ userId }) => userId}
        renderItem={renderBar}
        initialNumToRender={4}
        maxToRenderPerBatch={4}
        windowSize={3}
        ListHeaderComponent={challenge ? <Top challenge={challenge} mine={mine} /> : null}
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

function Top({ challenge, mine }) {
  return (
    <View style={styles.group}>
      <Heading>{challenge.title}</Heading>
      {isLimit(challenge) && (
        <Text variant="label" tone="muted">
          A limit counts once it has been kept. Friends do not see what you log.
        </Text>
      )}
      {mine && (mine.showsDays || !isLimit(challenge)) && (
        <SwitchField
          label="Show friends my week"
          hint="They see which of your last seven days were done."
          value={mine.showsDays}
          onChangeText={(showsDays) => attempt(() => actions.setPlan(challenge.id, { showsDays }))}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({ group: { gap: space.xs } });
