import { ACTIVE, COMPLETED } from '@tracker/rules/tracking/states';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { confirm } from '#/components/overlays/confirm';
import { EmptyState } from '#/components/EmptyState';
import { Text } from '#/components/Text';
import { useCramped } from '#/hooks/useCramped';
import { FoundChallenge } from '#/screens/discover/FoundChallenge';
import { RemoteList, section } from '#/screens/shared/RemoteList';
import { Screen } from '#/screens/shared/Screen';
import { attempt } from '#/stores/attempt';
import { useAsOnDevice } from '#/stores/discover/challenges';
import { endFriendship, useFriendships } from '#/stores/friends/friends';
import { useRemote } from '#/stores/useRemote';
import { sizes, space } from '#/styles/tokens';
import { CheerButton } from './CheerButton';
import { PersonMenu } from './PersonMenu';
import { Reporting } from './Reporting';

const HEADINGS = { [ACTIVE]: 'Active', [COMPLETED]: 'Completed' };

export default function FriendProfileScreen(props) {
  return (
    <Reporting>
      <Profile {...props} />
    </Reporting>
  );
}

function Profile({ navigation, route }) {
  const { userId } = route.params;
  const friendship = useFriendships().results.find(
    ({ user, state }) => user.id === userId && state === 'accepted',
  );
  const remote = useRemote(
    { url: `/users/${encodeURIComponent(userId)}/participations` },
    { whole: true, live: true },
  );
  const asOnDevice = useAsOnDevice();

  if (remote.gone) {
    return (
      <Screen title="Friend">
        <EmptyState
          icon="lock"
          message="Only friends can see this profile"
          action={{ label: 'Go to Friends', onPress: () => navigation.popTo('Tabs', { screen: 'Friends' }) }}
        />
      </Screen>
    );
  }

  const leave = () => navigation.isFocused() && navigation.goBack();

  async function unfriend() {
    const agreed = await confirm({
      title: `Unfriend ${friendship.user.displayName}?`,
      message: 'You will stop seeing each other’s progress and friends-only challenges.',
      action: 'Unfriend',
      destructive: true,
    });
    if (!agreed) return;
    await attempt(async () => {
      await endFriendship(friendship);
      leave();
    });
  }

  const rows = Object.entries(HEADINGS).flatMap(([state, heading]) =>
    section(
      heading,
      remote.results.filter((each) => each.state === state && asOnDevice(each.challenge)),
    ),
  );
  return (
    <Screen title={friendship?.user.displayName} scrolls={false}>
      <RemoteList
        remote={remote}
        rows={rows}
        header={
          <View style={styles.top}>
            {friendship && (
              <>
                <Text tone="muted" style={styles.username}>{`@${friendship.user.username}`}</Text>
                <View style={styles.controls}>
                  <Button compact kind="danger" label="Unfriend" onPress={unfriend} />
                  <PersonMenu person={friendship.user} onBlocked={leave} />
                </View>
              </>
            )}
          </View>
        }
        renderRow={(run) => <Run run={run} cheers={Boolean(friendship)} onCheered={remote.reload} />}
        empty={
          <EmptyState
            icon="list-checks"
            message="No challenges to show yet"
            detail="Open one of yours and choose Share invite to do it together."
          />
        }
      />
    </Screen>
  );
}

function Run({ run, cheers, onCheered }) {
  const { challenge, progress } = run;
  const beneath = useCramped();
  const cheer = cheers && <CheerButton run={run} about={challenge.title} onCheered={onCheered} />;
  return (
    <FoundChallenge
      challenge={challenge}
      detail={challenge.itemCount > 1 ? `${progress}% of ${challenge.itemCount} items` : `${progress}%`}
      control={!beneath && cheer}
    >
      {beneath && cheer}
    </FoundChallenge>
  );
}

const styles = StyleSheet.create({
  top: {
    minHeight: sizes.touch,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: space.sm,
  },
  controls: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  username: { flexGrow: 1, maxWidth: '100%' },
});
