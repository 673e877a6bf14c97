import { AMOUNT, DAILY } from '@tracker/rules/challenge/items';
import { ScrollView, StyleSheet } from 'react-native';
import { PillChoice } from '#/components/Pill';
import { kindOfRow, SECTION } from '#/stores/editor/kinds';
import { space } from '#/styles/tokens';
import { useEditor, useEditorState } from '../EditorContext';

const KINDS = [
  { value: null, label: 'Once' },
  { value: DAILY, label: 'Every day' },
  { value: AMOUNT, label: 'An amount' },
  { value: SECTION, label: 'Section' },
];

/** What the selected row is. It keeps to one line, since the keyboard leaves little room. */
export function KindChoice() {
  const editor = useEditor();
  const index = useEditorState((state) => state.keys.indexOf(state.selectedKey));
  const name = useEditorState((state) => state.names[index]);
  const kind = useEditorState(({ draft }) => draft.rows[index] && kindOfRow(draft.rows[index]));
  if (index === -1) return null;
  return (
    <ScrollView
      horizontal
      keyboardShouldPersistTaps="always"
      showsHorizontalScrollIndicator={false}
      style={styles.line}
      contentContainerStyle={styles.content}
    >
      <PillChoice
        label={`What ${name} is`}
        options={KINDS}
        value={kind}
        onChange={(chosen) => editor.setKind(editor.store.getState().selectedKey, chosen)}
      />
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  line: { flexGrow: 0, marginHorizontal: -space.lg, marginTop: -space.sm },
  content: { paddingHorizontal: space.lg },
});
