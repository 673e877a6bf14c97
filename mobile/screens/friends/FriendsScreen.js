import { relationOf } from '@tracker/rules/people/friendship';
import { useState } from 'react';
import { EmptyState } from '#/components/EmptyState';
import { SearchField } from '#/components/forms/SearchField';
import { useSearchText } from '#/hooks/useSearchText';
import { RemoteList, section } from '#/screens/shared/RemoteList';
import { Screen } from '#/screens/shared/Screen';
import { useSession } from '#/stores/device';
import { useFriendships } from '#/stores/friends/friends';
import { useBlocked } from '#/stores/friends/safety';
import { useRemote } from '#/stores/useRemote';
import { BlockedPerson } from './BlockedPerson';
import { InviteSheet } from './InviteSheet';
import { Person } from './Person';
import { Reporting } from './Reporting';

const HEADINGS = { invited: 'Requests for you', friends: 'Your friends', asked: 'Requests you sent' };

export default function FriendsScreen() {
  return (
    <Reporting>
      <Friends />
    </Reporting>
  );
}

function Friends() {
  const friendships = useFriendships();
  const { searching, text, field } = useSearchText();
  const [inviting, setInviting] = useState(false);
  const invite = { label: 'Share an invite link', onPress: () => setInviting(true) };
  return (
    <Screen title="Friends" scrolls={false} action={{ ...invite, label: 'Invite', icon: 'share' }}>
      <SearchField label="Search by username" {...field} />
      {searching ? (
        <Matches text={text} friendships={friendships} invite={invite} />
      ) : (
        <Circle friendships={friendships} invite={invite} />
      )}
      {inviting && <InviteSheet onClose={() => setInviting(false)} />}
    </Screen>
  );
}

function Circle({ friendships, invite }) {
  const myId = useSession((session) => session.accountId);
  const blocked = useBlocked();
  const byName = friendships.results.sort((a, b) => a.user.displayName.localeCompare(b.user.displayName));
  const rows = Object.entries(HEADINGS).flatMap(([relation, heading]) =>
    section(
      heading,
      byName.filter((friendship) => relationOf(friendship, myId) === relation),
    ),
  );
  return (
    <RemoteList
      remote={friendships.status === 'done' && blocked.failure ? blocked : friendships}
      rows={[...rows, ...section('Blocked', blocked.results)]}
      renderRow={(row) =>
        row.user ? (
          <Person person={row.user} friendship={row} onChanged={friendships.reload} />
        ) : (
          <BlockedPerson person={row} />
        )
      }
      empty={
        <EmptyState
          icon="users"
          message="No friends here yet"
          detail="Search for a username, or send a link."
          action={invite}
        />
      }
    />
  );
}

function Matches({ text, friendships, invite }) {
  const people = useRemote(text ? { url: '/users', params: { text } } : null);
  const friendshipWith = new Map(friendships.results.map((each) => [each.user.id, each]));
  return (
    <RemoteList
      remote={people}
      renderRow={(person) => (
        <Person person={person} friendship={friendshipWith.get(person.id)} onChanged={friendships.reload} />
      )}
      empty={
        <EmptyState
          icon="search"
          message="Nobody found"
          detail="Check how their username begins, or send them a link."
          action={invite}
        />
      }
    />
  );
}
