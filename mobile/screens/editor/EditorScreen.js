import { useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { AfterFirstFrame } from '#/components/AfterFirstFrame';
import { confirm } from '#/components/overlays/confirm';
import { EmptyState } from '#/components/EmptyState';
import { goHome } from '#/navigation/goHome';
import { createRowGeometry } from '#/screens/shared/rowGeometry';
import { Screen } from '#/screens/shared/Screen';
import { attempt } from '#/stores/attempt';
import { draftKey } from '#/stores/editor/drafts';
import { openEditor } from '#/stores/editor/openEditor';
import { showToast } from '#/stores/toasts';
import { space } from '#/styles/tokens';
import { Basics } from './Basics';
import { Choices } from './Choices';
import { DraftNotices } from './DraftNotices';
import { EditorContext } from './EditorContext';
import { ItemList } from './rows/ItemList';
import { ItemsTop } from './rows/ItemsTop';
import { RowMenu } from './rows/RowMenu';
import { SaveBar } from './SaveBar';
import { useLeaveGuard } from './useLeaveGuard';
import { useReportInView } from './useReportInView';

export default function EditorScreen({ navigation, route }) {
  const params = route.params ?? {};
  return <Visit key={draftKey(params)} params={params} navigation={navigation} />;
}

function Visit({ params, navigation }) {
  const [editor] = useState(() => openEditor(params));
  if (!editor) {
    return (
      <Screen title="Edit challenge">
        <EmptyState
          icon="lock"
          message="This challenge cannot be edited"
          detail="It was deleted, or it is not yours."
          action={{ label: 'Go to Home', onPress: () => goHome(navigation) }}
        />
      </Screen>
    );
  }
  const title = params.challengeId ? 'Edit challenge' : params.copyOf ? 'Your own copy' : 'New challenge';
  return (
    <EditorContext value={editor}>
      <Form title={title} editor={editor} navigation={navigation} />
    </EditorContext>
  );
}

function Form({ title, editor, navigation }) {
  const { getState } = editor.store;
  const [geometry] = useState(() =>
    createRowGeometry({ getKeys: () => getState().keys, onMove: editor.move }),
  );
  const itemsTop = useRef(0);
  useLeaveGuard(editor);
  const onReportLayout = useReportInView(editor, geometry, itemsTop);

  function showRow(index) {
    if (index === undefined) return geometry.showFrom(0);
    geometry.reveal(getState().keys[index]);
    editor.focusRow(getState().keys[index]);
  }

  /** Brings the first fault into view, and if it is in a row, the focus to its input. */
  function showFault() {
    const { errors, faults, keys } = getState();
    const [id] = Object.keys(faults);
    const index = keys.indexOf(id?.split('#')[0]);
    editor.select(null);
    if (errors.title || errors.description) return geometry.showFrom(0);
    if (!id && !errors.rows) return geometry.showFrom(geometry.frame(keys.length - 1).offset);
    if (index === -1) geometry.showFrom(itemsTop.current);
    else geometry.reveal(keys[index]);
    if (id) editor.focusInput(id);
  }

  async function save({ split }) {
    if (editor.isClosed()) return;
    const parts = editor.check({ split });
    if (!parts) return showFault();
    const warning = editor.warningAbout(parts);
    if (warning && !(await confirm({ ...warning, destructive: true }))) return;
    const edited = getState().draft.seen?.id;
    const challengeId = editor.save(parts);
    if (split) showToast(`Saved as ${parts.length} challenges. They are in My challenges.`);
    const cameFrom = navigation.getState().routes.at(-2);
    if (cameFrom?.name === 'Detail' && cameFrom.params.challengeId === challengeId) navigation.goBack();
    else navigation.replace('Detail', { challengeId, ...(challengeId !== edited && { made: 'now' }) });
  }

  return (
    <Screen
      form
      title={title}
      scrolls={false}
      footer={
        <SaveBar
          onSave={() => attempt(() => save({ split: false }))}
          onSplit={() => attempt(() => save({ split: true }))}
          onShowRow={showRow}
        />
      }
    >
      <ItemList
        geometry={geometry}
        header={
          <View style={styles.header}>
            <DraftNotices />
            <Basics />
            <ItemsTop
              onReportLayout={onReportLayout}
              onLayout={({ nativeEvent }) => (itemsTop.current = nativeEvent.layout.y)}
            />
          </View>
        }
        footer={
          <AfterFirstFrame>
            <Choices />
          </AfterFirstFrame>
        }
      />
      <RowMenu />
    </Screen>
  );
}

const styles = StyleSheet.create({
  header: { gap: space.md, paddingTop: space.lg },
});
