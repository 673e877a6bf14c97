import { useNavigation } from '@react-navigation/native';
import { ActionTile } from '#/components/ActionTile';
import { confirm } from '#/components/overlays/confirm';
import { attempt } from '#/stores/attempt';
import { actions, keep } from '#/stores/device';
import { draftKey } from '#/stores/editor/drafts';
import { dropPastedTicks } from '#/stores/editor/pastedTicks';
import { useIsOwner } from '#/stores/selectors';

/** Duplicate for any challenge; Edit and Delete for the member's own. */
export function MakingActions({ challenge: { id, title, visibility } }) {
  const navigation = useNavigation();
  const isOwner = useIsOwner(id);

  function remove() {
    actions.deleteChallenge(id);
    keep(draftKey({ challengeId: id }), null);
    dropPastedTicks(id);
    // Every screen of this challenge goes, and what led to it stays.
    const { routes } = navigation.getState();
    navigation.pop(routes.length - routes.findIndex((route) => route.params?.challengeId === id));
  }

  async function askToDelete() {
    const friends = visibility === 'friends' ? ' Friends who are doing it will see that you removed it.' : '';
    const message = `Its items, your progress and your reminders go for good.${friends}`;
    if (await confirm({ title: `Delete “${title}”?`, message, action: 'Delete', destructive: true })) {
      attempt(remove);
    }
  }

  const open = (params) => () => navigation.navigate('Editor', params);
  return (
    <>
      <ActionTile icon="copy" label="Duplicate" onPress={open({ copyOf: id })} />
      {isOwner && <ActionTile icon="pencil" label="Edit" onPress={open({ challengeId: id })} />}
      {isOwner && <ActionTile icon="trash-2" label="Delete" tone="danger" onPress={askToDelete} />}
    </>
  );
}
