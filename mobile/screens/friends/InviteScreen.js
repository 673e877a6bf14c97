import { obstacleTo, relationOf } from '@tracker/rules/people/friendship';
import { Banner } from '#/components/Banner';
import { EmptyState } from '#/components/EmptyState';
import { Heading, Text } from '#/components/Text';
import { FoundChallenge } from '#/screens/discover/FoundChallenge';
import { SuggestedPlan } from '#/screens/discover/SuggestedPlan';
import { RemoteState } from '#/screens/shared/RemoteState';
import { Screen } from '#/screens/shared/Screen';
import { useSession } from '#/stores/device';
import { useFreshChallenge } from '#/stores/discover/challenges';
import { useInvite } from '#/stores/friends/heldInvites';
import { Person } from './Person';
import { Reporting } from './Reporting';

export default function InviteScreen(props) {
  return (
    <Reporting>
      <Invite {...props} />
    </Reporting>
  );
}

function Invite({ navigation, route }) {
  const remote = useInvite(route.params.code);
  return (
    <Screen title="Invite">
      {remote.gone ? (
        <EmptyState
          icon="circle-alert"
          message="This invite does not work"
          detail="Ask for a new link, or search for your friend’s username."
          action={{ label: 'Go to Friends', onPress: () => navigation.popTo('Tabs', { screen: 'Friends' }) }}
        />
      ) : (
        <RemoteState remote={remote} />
      )}
      {remote.data && <Invitation invite={remote.data} onChanged={remote.reload} />}
    </Screen>
  );
}

function Invitation({ invite, onChanged }) {
  const { inviter, friendship, challengeId, readable, owner, ownerFriendship } = invite;
  const myId = useSession((session) => session.accountId);
  const relation = relationOf(friendship, myId);
  const name = inviter.displayName;
  const explanations = {
    none: 'Friends see each other’s progress. You become friends once you both agree.',
    asked: `You will be friends once ${name} accepts.`,
    friends: 'You are friends.',
  };
  return (
    <>
      {inviter.id === myId ? (
        <Banner icon="share" message="This is your own invite" detail="Send the link to a friend." />
      ) : (
        <>
          <Heading>{`${name} invited you`}</Heading>
          {explanations[relation] && <Text tone="muted">{explanations[relation]}</Text>}
          <Person person={inviter} friendship={friendship} onChanged={onChanged} />
        </>
      )}
      {challengeId && readable && <InvitedChallenge challengeId={challengeId} />}
      {challengeId && !readable && (
        <>
          <Banner icon={owner ? 'users' : 'lock'} {...obstacleTo(invite, myId)} />
          {owner && owner.id !== inviter.id && (
            <Person person={owner} friendship={ownerFriendship} onChanged={onChanged} />
          )}
        </>
      )}
    </>
  );
}

function InvitedChallenge({ challengeId }) {
  const { challenge, gone, remote } = useFreshChallenge(challengeId);
  if (gone) return null;
  return (
    <>
      <Heading>The challenge</Heading>
      {challenge ? <FoundChallenge challenge={challenge} /> : <RemoteState remote={remote} />}
      {challenge && <SuggestedPlan challenge={challenge} />}
    </>
  );
}
