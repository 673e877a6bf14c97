import { Banner } from '#/components/Banner';
import { confirmDiscard } from '#/components/overlays/confirm';
import { useRecords } from '#/stores/device';
import { useEditor, useEditorState } from './EditorContext';

export function DraftNotices() {
  const editor = useEditor();
  const restored = useEditorState((state) => state.restored);
  const editedId = useEditorState((state) => state.draft.seen?.id);
  const deleted = useRecords((records) => editedId !== undefined && !records.challenges[editedId]);

  async function discard() {
    if (await confirmDiscard('Discard this draft?', 'What you typed in it goes for good.'))
      editor.startAfresh();
  }

  if (deleted) {
    return (
      <Banner
        message="This challenge was deleted on another device"
        detail="Your text is still here. Save keeps it as a new challenge."
      />
    );
  }
  if (!restored) return null;
  const actions = editor.canStartAfresh ? [{ label: 'Discard draft', kind: 'soft', onPress: discard }] : [];
  return <Banner icon="pencil" message="Your draft is back" actions={actions} />;
}
