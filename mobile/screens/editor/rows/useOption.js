import { inputId } from '@tracker/rules/editor/draftBody';
import { trimText } from '@tracker/rules/text';
import { useEditor } from '../EditorContext';
import { useDraftInput } from '../useDraftInput';

/** Props for the input of one of a row's options. Return goes to the option `next`, or else on through the list. */
export function useOption(row, option, next) {
  const editor = useEditor();

  function goOn() {
    if (next) editor.focusInput(inputId(row.key, next));
    else if (trimText(row.text)) editor.addRowAfter(row.key);
    else editor.focusRow(row.key);
  }

  return {
    ...useDraftInput(inputId(row.key, option), row.key),
    value: row[option] ?? '',
    // Selecting comes a moment after the focus, and would take the first keys of a quick typist.
    selectTextOnFocus: option === 'days',
    returnKeyType: 'next',
    onChangeText: (text) => editor.typeOption(row.key, option, text),
    onSubmitEditing: goOn,
  };
}
