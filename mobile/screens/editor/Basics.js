import { LIMITS } from '@tracker/rules/limits';
import { StyleSheet } from 'react-native';
import { Card } from '#/components/Card';
import { TextField } from '#/components/forms/TextField';
import { sizes } from '#/styles/tokens';
import { useEditor, useEditorState } from './EditorContext';
import { useTyping } from './useTyping';
import { growsWithText, wrappingInput } from './wrappingInput';

export function Basics() {
  const editor = useEditor();
  const typingTitle = useTyping(editor.typeTitle);
  return (
    <Card>
      <DraftField
        autoFocus
        name="title"
        label="Title"
        placeholder="Name it, or paste a whole list"
        {...typingTitle}
        {...wrappingInput(editor.goToItems)}
      />
      <DraftField
        multiline
        name="description"
        label="Description"
        placeholder="Optional"
        onChangeText={editor.typeDescription}
      />
    </Card>
  );
}

function DraftField({ name, ...input }) {
  const editor = useEditor();
  const value = useEditorState((state) => state.draft[name]);
  const error = useEditorState((state) => state.errors[name]);
  return (
    <TextField
      value={value}
      error={error}
      limit={LIMITS[name]}
      inputStyle={styles.input}
      onFocus={() => editor.select(null)}
      {...input}
    />
  );
}

const styles = StyleSheet.create({
  input: { ...growsWithText, minHeight: sizes.touch, maxHeight: 240 },
});
