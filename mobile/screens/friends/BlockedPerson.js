import { Button } from '#/components/Button';
import { attempt } from '#/stores/attempt';
import { unblock } from '#/stores/friends/safety';
import { PersonMenu } from './PersonMenu';
import { PersonRow } from './PersonRow';

export function BlockedPerson({ person }) {
  return (
    <PersonRow person={person} menu={<PersonMenu blocked person={person} />}>
      <Button
        compact
        kind="soft"
        label="Unblock"
        name={`Unblock @${person.username}`}
        onPress={() => attempt(() => unblock(person))}
      />
    </PersonRow>
  );
}
