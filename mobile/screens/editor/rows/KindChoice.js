import { KINDS, ONCE } from '@tracker/rules/challenge/kinds';
import { ScrollView, StyleSheet } from 'react-native';
import { PillChoice } from '#/components/Pill';
import { kindOfRow, SECTION } from '#/stores/editor/kinds';
import { space } from '#/styles/tokens';
import { useEditor, useEditorState } from '../EditorContext';

const CHOICES = [
  ...KINDS.map((kind) => ({ value: kind === ONCE ? null : kind.name, label: kind.words.choice })),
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
        options={CHOICES}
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
