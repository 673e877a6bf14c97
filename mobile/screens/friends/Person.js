import { useNavigation } from '@react-navigation/native';
import { relationOf } from '@tracker/rules/people/friendship';
import { useState } from 'react';
import { Button } from '#/components/Button';
import { attempt } from '#/stores/attempt';
import { useSession } from '#/stores/device';
import { answerRequest, askToBeFriends, endFriendship } from '#/stores/friends/friends';
import { PersonMenu } from './PersonMenu';
import { PersonRow } from './PersonRow';

const NOTES = { asked: 'Request sent', invited: 'Wants to be friends', turnedDown: 'Request declined' };

const CHOICES = {
  none: [{ label: 'Add friend', run: ({ person }) => askToBeFriends(person) }],
  asked: [{ label: 'Cancel', kind: 'soft', run: ({ friendship }) => endFriendship(friendship) }],
  invited: [
    { label: 'Accept', run: ({ friendship }) => answerRequest(friendship, 'accepted') },
    { label: 'Decline', kind: 'soft', run: ({ friendship }) => answerRequest(friendship, 'declined') },
  ],
};

/** Another member, with what can be done about them. `onChanged` reads the friendship again. */
export function Person({ person, friendship, onChanged }) {
  const navigation = useNavigation();
  const myId = useSession((session) => session.accountId);
  const [running, setRunning] = useState(null);
  const relation = relationOf(friendship, myId);
  const choices = CHOICES[relation];

  const choose = ({ label, run }) =>
    attempt(async () => {
      setRunning(label);
      try {
        await run({ person, friendship });
      } finally {
        // Also after a refusal, which means that the other person acted first.
        await onChanged();
        setRunning(null);
      }
    });

  const openProfile = () => navigation.navigate('FriendProfile', { userId: person.id });
  return (
    <PersonRow
      person={person}
      note={NOTES[relation]}
      stacked={choices?.length > 1}
      menu={relation === 'friends' ? null : <PersonMenu person={person} />}
      onPress={relation === 'friends' ? openProfile : undefined}
    >
      {choices?.map((choice) => (
        <Button
          key={choice.label}
          compact
          kind={choice.kind}
          label={choice.label}
          name={`${choice.label} @${person.username}`}
          busy={running === choice.label}
          disabled={running !== null && running !== choice.label}
          onPress={() => choose(choice)}
        />
      ))}
    </PersonRow>
  );
}
