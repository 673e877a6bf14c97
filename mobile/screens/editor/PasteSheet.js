import { checkPasteSize } from '@tracker/rules/editor/draft';
import { trimText } from '@tracker/rules/text';
import { useRef, useState } from 'react';
import { StyleSheet } from 'react-native';
import { Button } from '#/components/Button';
import { confirmDiscard } from '#/components/overlays/confirm';
import { Sheet } from '#/components/overlays/Sheet';
import { TextField } from '#/components/forms/TextField';
import { explain } from '#/stores/attempt';
import { useEditor, useEditorState } from './EditorContext';

/** For when the clipboard holds no list, or the app may not read it. */
export function PasteSheet({ onClose }) {
  const editor = useEditor();
  const text = useEditorState((state) => state.draft.pasteText);
  const [error, setError] = useState(null);
  const adding = useRef(false);

  function receive(typed) {
    try {
      checkPasteSize(typed);
      editor.change({ pasteText: typed });
      setError(null);
    } catch (refusal) {
      setError(explain(refusal));
    }
  }

  function close() {
    editor.change({ pasteText: '' });
    onClose();
  }

  async function add() {
    if (adding.current) return;
    adding.current = true;
    await editor.addList(text).then(close, (failure) => setError(explain(failure)));
    adding.current = false;
  }

  async function leave() {
    if (!trimText(text) || (await confirmDiscard('Discard this list?', 'Its lines have not been added yet.')))
      close();
  }

  return (
    <Sheet
      title="Paste a list"
      onClose={leave}
      footer={<Button label="Add items" disabled={!trimText(text)} onPress={add} />}
    >
      <TextField
        autoFocus
        multiline
        label="Your list"
        hint="One item on each line. Bullets, numbers, Markdown and spreadsheet rows all work."
        value={text}
        error={error}
        inputStyle={styles.input}
        onChangeText={receive}
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  input: { height: 168 },
});
