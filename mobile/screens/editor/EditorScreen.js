import { tickedItemsRemoved } from '@tracker/rules/draft';
import { countOf, excerptOf } from '@tracker/rules/text';
import { useEffect, useRef, useState } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import { confirm } from '#/components/confirm';
import { EmptyState } from '#/components/EmptyState';
import { goHome } from '#/navigation/goHome';
import { createRowGeometry } from '#/screens/shared/rowGeometry';
import { Screen } from '#/screens/shared/Screen';
import { attempt } from '#/stores/attempt';
import { getRecords } from '#/stores/device';
import { draftKey } from '#/stores/editor/drafts';
import { openEditor } from '#/stores/editor/openEditor';
import { space } from '#/styles/tokens';
import { Basics } from './Basics';
import { DraftNotices } from './DraftNotices';
import { EditorContext, useEditorState } from './EditorContext';
import { ItemList } from './ItemList';
import { ItemsTop } from './ItemsTop';
import { SaveBar } from './SaveBar';
import { useLeaveGuard } from './useLeaveGuard';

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

  // After a paste, its report and the items that it brought come into view.
  const additionId = useEditorState((state) => state.addition?.id);
  useEffect(() => {
    if (!additionId) return;
    Keyboard.dismiss();
    const frame = requestAnimationFrame(() => geometry.showFrom(itemsTop.current));
    return () => cancelAnimationFrame(frame);
  }, [additionId, geometry]);

  function showRow(index) {
    if (index === undefined) return geometry.showFrom(0);
    geometry.reveal(getState().keys[index]);
    editor.focusRow(getState().keys[index]);
  }

  async function save() {
    if (editor.isClosed()) return;
    const body = editor.check();
    if (!body) {
      editor.select(null);
      const onlyItems = Object.keys(getState().errors).every((field) => field === 'rows');
      return geometry.showFrom(onlyItems ? itemsTop.current : 0);
    }
    const warning = warningAboutTicks(getState().draft);
    if (warning && !(await confirm(warning))) return;
    const edited = getState().draft.seen?.id;
    const challengeId = editor.save(body);
    const cameFrom = navigation.getState().routes.at(-2);
    if (cameFrom?.name === 'Detail' && cameFrom.params.challengeId === challengeId) navigation.goBack();
    else navigation.replace('Detail', { challengeId, ...(challengeId !== edited && { made: 'now' }) });
  }

  return (
    <Screen
      form
      title={title}
      scrolls={false}
      footer={<SaveBar onSave={() => attempt(save)} onShowRow={showRow} />}
    >
      <ItemList
        geometry={geometry}
        header={
          <View style={styles.header}>
            <DraftNotices />
            <Basics />
            <ItemsTop onLayout={({ nativeEvent }) => (itemsTop.current = nativeEvent.layout.y)} />
          </View>
        }
      />
    </Screen>
  );
}

const NAMED_AT_MOST = 3;

function warningAboutTicks(draft) {
  const participation = getRecords().participations[draft.seen?.id];
  const items = participation ? tickedItemsRemoved(draft, participation) : [];
  if (items.length === 0) return null;
  const named = items.slice(0, NAMED_AT_MOST).map(({ text }) => `“${excerptOf(text, 60)}”`);
  const others = items.length > NAMED_AT_MOST ? ` and ${items.length - NAMED_AT_MOST} more` : '';
  return {
    title: `Remove ${countOf(items.length, 'ticked item')}?`,
    message: `You have ticked ${named.join(', ')}${others}. A tick goes with its item, and your progress is counted again.`,
    action: 'Remove and save',
    destructive: true,
  };
}

const styles = StyleSheet.create({
  header: { gap: space.lg, paddingTop: space.lg },
});
