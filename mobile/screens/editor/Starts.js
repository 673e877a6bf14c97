import { AMOUNT, DAILY } from '@tracker/rules/challenge/kinds';
import { PillChoice } from '#/components/Pill';
import { SHARED_DAYS, showsSharedDays, startOf } from '#/stores/editor/kinds';
import { useEditor, useEditorState } from './EditorContext';
import { DaysField } from './rows/DaysField';
import { useDraftInput } from './useDraftInput';

const STARTS = [
  { value: null, label: 'A checklist' },
  { value: DAILY.name, label: 'Daily tasks' },
  { value: AMOUNT.name, label: 'A total' },
];

/** The three ways to begin, and the one number that daily tasks share. They stay, so that no row jumps. */
export function Starts() {
  const editor = useEditor();
  const sharesDays = useEditorState(({ draft }) => showsSharedDays(draft));
  const start = useEditorState(({ draft }) => editor.offersStarts && startOf(draft));
  return (
    <>
      {editor.offersStarts && (
        <PillChoice label="Kind of challenge" options={STARTS} value={start} onChange={editor.startWith} />
      )}
      {sharesDays && <SharedDays />}
    </>
  );
}

function SharedDays() {
  const editor = useEditor();
  return (
    <DaysField
      label="Number of days"
      value={useEditorState(({ draft }) => draft.days ?? '')}
      onChangeText={(days) => editor.change({ days })}
      onSubmitEditing={editor.goToItems}
      {...useDraftInput(SHARED_DAYS)}
    />
  );
}
