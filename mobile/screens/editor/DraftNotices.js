import { useNavigation } from '@react-navigation/native';
import { Banner } from '#/components/Banner';
import { confirmDiscard } from '#/components/overlays/confirm';
import { goHome } from '#/navigation/goHome';
import { useRecords } from '#/stores/device';
import { useEditor, useEditorState } from './EditorContext';

export function DraftNotices() {
  const editor = useEditor();
  const navigation = useNavigation();
  const restored = useEditorState((state) => state.restored);
  const editedId = useEditorState((state) => state.draft.seen?.id);
  const deleted = useRecords((records) => editedId !== undefined && !records.challenges[editedId]);

  async function discard() {
    if (!(await confirmDiscard('Discard this draft?', 'What you typed in it goes for good.'))) return;
    if (!editor.discardDraft()) goHome(navigation);
  }

  const actions = [{ label: 'Discard draft', kind: 'soft', onPress: discard }];
  if (deleted) {
    return (
      <Banner
        message="This challenge was deleted on another device"
        detail="Your text is still here. Save keeps it as a new challenge."
        actions={actions}
      />
    );
  }
  return restored && <Banner icon="pencil" message="Your draft is back" actions={actions} />;
}
