import { isWithdrawn } from '@tracker/rules/challenge/challenge';
import { takesEntries } from '@tracker/rules/challenge/kinds';
import { countOf } from '@tracker/rules/text';
import { isAbandoned, isCompleted } from '@tracker/rules/tracking/states';
import { FlatList, StyleSheet, View } from 'react-native';
import { ActionTile } from '#/components/ActionTile';
import { Button } from '#/components/Button';
import { Card } from '#/components/Card';
import { EmptyState } from '#/components/EmptyState';
import { Fact } from '#/components/Fact';
import { Icon } from '#/components/icons/Icon';
import { Heading, Text } from '#/components/Text';
import { goHome } from '#/navigation/goHome';
import { MakingActions } from '#/screens/editor/MakingActions';
import { FriendsDoingIt } from '#/screens/friends/FriendsDoingIt';
import { JointChoice } from '#/screens/friends/JointChoice';
import { Reporting } from '#/screens/friends/Reporting';
import { SharedBy } from '#/screens/friends/SharedBy';
import { ShareInviteButton } from '#/screens/friends/ShareInviteButton';
import { RemoteState } from '#/screens/shared/RemoteState';
import { Screen, screenContent } from '#/screens/shared/Screen';
import { attempt } from '#/stores/attempt';
import { actions } from '#/stores/device';
import { useFreshChallenge } from '#/stores/discover/challenges';
import { usePastedTicks } from '#/stores/editor/pastedTicks';
import { usePooled } from '#/stores/friends/joint';
import { useCategory, useParticipation } from '#/stores/selectors';
import { space } from '#/styles/tokens';
import { useDisplayVariant } from '#/styles/type';
import { NumberedItem } from './NumberedItem';
import { SaveButton } from './SaveButton';
import { SuggestedPlan } from './SuggestedPlan';

const VISIBILITY_WORDS = { private: 'Only me', friends: 'Shared with friends' };

export default function DetailScreen(props) {
  return (
    <Reporting>
      <Detail {...props} />
    </Reporting>
  );
}

/** Just after it is `made`, the page leads to Start, and what manages the challenge waits below its items. */
function Detail({ navigation, route }) {
  const { challengeId, made } = route.params ?? {};
  const started = Boolean(useParticipation(challengeId));
  const justMade = Boolean(made) && !started;
  const { challenge, remote } = useFreshChallenge(challengeId);
  if (!challenge) {
    return (
      <Screen title="Challenge">
        <Absent remote={remote} onHome={() => goHome(navigation)} />
      </Screen>
    );
  }
  return (
    <Screen
      title="Challenge"
      scrolls={false}
      footer={!justMade && <MainAction challengeId={challengeId} navigation={navigation} />}
    >
      <FlatList
        data={challenge.items}
        initialNumToRender={15}
        renderItem={({ item, index }) => (
          <NumberedItem
            number={index + 1}
            item={item}
            above={challenge.items[index - 1]}
            rhythm={challenge.rhythm}
          />
        )}
        ListHeaderComponent={
          <Overview challenge={challenge} started={started} justMade={justMade} navigation={navigation} />
        }
        ListFooterComponent={justMade ? <Actions challenge={challenge} navigation={navigation} /> : null}
        ListFooterComponentStyle={styles.foot}
        contentContainerStyle={[screenContent, styles.list]}
      />
    </Screen>
  );
}

function Absent({ remote, onHome }) {
  if (remote.status !== 'done') return <RemoteState remote={remote} />;
  return (
    <EmptyState
      icon="lock"
      message="This challenge is not available"
      detail="It was deleted, or it is not shared with you."
      action={{ label: 'Go to Home', onPress: onHome }}
    />
  );
}

function Overview({ challenge, started, justMade, navigation }) {
  const display = useDisplayVariant();
  const category = useCategory(challenge.categoryId);
  const facts = [
    isWithdrawn(challenge) && 'Archived',
    category?.name,
    challenge.source === 'user' && VISIBILITY_WORDS[challenge.visibility],
  ];
  return (
    <View style={styles.overview}>
      <View style={styles.titleRow}>
        <Heading variant={display} style={styles.words}>
          {challenge.title}
        </Heading>
        <SaveButton challenge={challenge} />
      </View>
      <View style={styles.facts}>
        <Icon name={category?.icon} size={16} tone="muted" />
        <Text variant="label" tone="muted" style={styles.words}>
          {facts.filter(Boolean).join(' · ')}
        </Text>
      </View>
      <SharedBy challenge={challenge} />
      {challenge.description ? <Text selectable>{challenge.description}</Text> : null}
      {!started && <SuggestedPlan challenge={challenge} />}
      <JointChoice challenge={challenge} />
      {!started && <WaitingTicks challenge={challenge} />}
      {justMade ? (
        <Card title="Your challenge is ready">
          <Text tone="muted">Start it, and it will be waiting on Home.</Text>
          <MainAction challengeId={challenge.id} navigation={navigation} />
        </Card>
      ) : (
        <Actions challenge={challenge} navigation={navigation} />
      )}
      <FriendsDoingIt challengeId={challenge.id} />
      <Heading>{countOf(challenge.itemCount, 'item')}</Heading>
    </View>
  );
}

function WaitingTicks({ challenge }) {
  const itemIds = usePastedTicks(challenge.id) ?? [];
  const count = challenge.items.filter((item) => itemIds.includes(item.id) && !takesEntries(item)).length;
  return count > 0 && <Fact strong icon="check">{`Starts with ${countOf(count, 'item')} ticked`}</Fact>;
}

function Actions({ challenge, navigation }) {
  return (
    <View style={styles.actions}>
      <ActionTile
        icon="bell"
        label="Reminders"
        onPress={() => navigation.navigate('Reminders', { challengeId: challenge.id })}
      />
      <ShareInviteButton challenge={challenge} />
      <MakingActions challenge={challenge} />
    </View>
  );
}

function MainAction({ challengeId, navigation }) {
  const { participation } = usePooled(challengeId);

  function open() {
    const cameFromIt = navigation.getState().routes.at(-2);
    if (cameFromIt?.name === 'Active' && cameFromIt.params.challengeId === challengeId) navigation.goBack();
    else navigation.replace('Active', { challengeId });
  }

  function start() {
    actions.start(challengeId);
    open();
  }

  if (!participation || isAbandoned(participation)) {
    return <Button label={participation ? 'Resume' : 'Start'} onPress={() => attempt(start)} />;
  }
  const label = isCompleted(participation) ? 'Completed · Open' : `Continue · ${participation.progress}%`;
  return <Button label={label} onPress={open} />;
}

const styles = StyleSheet.create({
  list: { gap: 0 },
  foot: { paddingTop: space.xl },
  overview: { gap: space.md, paddingBottom: space.sm },
  titleRow: { flexDirection: 'row', alignItems: 'flex-start', gap: space.sm },
  facts: { flexDirection: 'row', alignItems: 'center', gap: space.xs, marginTop: -space.sm },
  words: { flex: 1 },
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm, paddingVertical: space.xs },
});
