import { useEffect, useRef } from 'react';
import { useEditor, useEditorState } from './EditorContext';

/** Props for the input that `inputId` calls `id`: it takes the focus when asked, selects its row, and shows its fault. */
export function useDraftInput(id, rowKey = null) {
  const editor = useEditor();
  const ref = useRef(null);
  const wantsFocus = useEditorState((state) => state.keyToFocus === id);
  const error = useEditorState((state) => state.faults[id]);

  useEffect(() => {
    if (!wantsFocus) return;
    ref.current.focus();
    editor.select(rowKey, id !== rowKey);
  }, [wantsFocus, editor, id, rowKey]);

  return { ref, error, onFocus: () => editor.select(rowKey, id !== rowKey) };
}
