import { lengthWords } from '@tracker/rules/editor/itemWords';
import { useEditorState } from '../EditorContext';
import { NumberSentence } from './NumberSentence';

/** "Every day, for [75] days", or as the plan has it: "Once a week, for [52] weeks". */
export function DaysField(field) {
  const { before, after } = lengthWords(useEditorState(({ draft }) => draft.rhythm));
  return <NumberSentence {...{ before, after }} inputMode="numeric" {...field} />;
}
