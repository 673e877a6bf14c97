import { AMOUNT, DAILY } from '@tracker/rules/challenge/kinds';
import { arrivesTicked, isBlank } from '@tracker/rules/editor/draft';
import { inputId, usesSharedDays } from '@tracker/rules/editor/draftBody';
import { LIMITS } from '@tracker/rules/limits';
import { trimText } from '@tracker/rules/text';
import { StyleSheet, View } from 'react-native';
import { Fact } from '#/components/Fact';
import { AmountField } from '#/components/forms/AmountField';
import { TextField } from '#/components/forms/TextField';
import { space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { useEditor, useEditorState } from '../EditorContext';
import { useDraftInput } from '../useDraftInput';
import { DaysField } from './DaysField';

/** What stands beneath an item's text: its days, its target, or that it was pasted ticked. */
export function RowOptions({ row, name }) {
  if (row.kind === DAILY.name) return <Days row={row} name={name} />;
  if (row.kind === AMOUNT.name) return <Amount row={row} name={name} />;
  return arrivesTicked(row) && <Ticked />;
}

function useOption(row, option) {
  const editor = useEditor();
  return {
    ...useDraftInput(inputId(row.key, option), row.key),
    value: row[option] ?? '',
    onChangeText: (text) => editor.typeOption(row.key, option, text),
    onSubmitEditing: () => (trimText(row.text) ? editor.addRowAfter(row.key) : editor.focusRow(row.key)),
  };
}

/** A row that goes by the shared number offers a field of its own only while it is selected. */
function Days({ row, name }) {
  const field = useOption(row, 'days');
  const shared = useEditorState(({ draft }) => draft.days);
  const folded = useEditorState(
    ({ draft, selectedKey }) => selectedKey !== row.key && usesSharedDays(draft, row),
  );
  if (folded) return !isBlank(row) && <Fact icon="repeat">Every day</Fact>;
  return <DaysField label={`Days for ${name}`} placeholder={shared ?? undefined} {...field} />;
}

function Amount({ row, name }) {
  const [target, unit] = [useOption(row, 'target'), useOption(row, 'unit')];
  // A message needs the whole width.
  const stacks = useLargeText() || target.error || unit.error;
  return (
    <View style={[styles.amount, !stacks && styles.sideBySide]}>
      <AmountField
        label="Target"
        aria-label={`Target for ${name}`}
        unit={trimText(unit.value)}
        returnKeyType="done"
        style={!stacks && styles.half}
        {...target}
        onSubmitEditing={() => unit.ref.current.focus()}
      />
      <TextField
        label="Unit"
        aria-label={`Unit for ${name}`}
        placeholder="km, books, £"
        autoCapitalize="none"
        returnKeyType="next"
        limit={LIMITS.unit}
        style={!stacks && styles.half}
        {...unit}
      />
    </View>
  );
}

function Ticked() {
  return useEditorState(({ draft }) => draft.keepsTicks) && <Fact icon="check">Already done</Fact>;
}

const styles = StyleSheet.create({
  amount: { gap: space.sm },
  sideBySide: { flexDirection: 'row' },
  half: { flex: 1 },
});
