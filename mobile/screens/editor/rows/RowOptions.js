import { DAILY_AMOUNT, kindNamed } from '@tracker/rules/challenge/kinds';
import { arrivesTicked, isBlank } from '@tracker/rules/editor/draft';
import { usesSharedDays } from '@tracker/rules/editor/draftBody';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { Fact } from '#/components/Fact';
import { startOf } from '#/stores/editor/kinds';
import { sizes, space } from '#/styles/tokens';
import { useEditor, useEditorState } from '../EditorContext';
import { Amounts } from './Amounts';
import { DaysField } from './DaysField';
import { useOption } from './useOption';

/** What stands beneath an item's text: its amounts, its days, or that it was pasted ticked. */
export function RowOptions({ index, name }) {
  const row = useEditorState(({ draft }) => draft.rows[index]) ?? {};
  // A row that goes by the shared number has a field only once it is given its own.
  const asksDays = useEditorState(
    ({ draft, selectedKey }) => !usesSharedDays(draft, row) || (row.days === '' && selectedKey === row.key),
  );
  const kind = kindNamed(row.kind);
  const days = kind.isDaily && asksDays && <OwnDays row={row} name={name} />;
  if (kind.asksAmount) return <Amounts {...{ row, name, days }} />;
  if (kind.isDaily) return <DailyTask {...{ row, days }} />;
  return row.text !== undefined && arrivesTicked(row) && <Ticked />;
}

function OwnDays({ row, name }) {
  const shared = useEditorState(({ draft }) => draft.days);
  return (
    <DaysField label={`Days for ${name}`} placeholder={shared ?? undefined} {...useOption(row, 'days')} />
  );
}

/** Among several, only the task in hand asks how much. */
function DailyTask({ row, days }) {
  const editor = useEditor();
  const asks = useEditorState(({ selectedKey, measure }) =>
    isBlank(row) ? measure.count === 0 : selectedKey === row.key || measure.count === 1,
  );
  const standsOut = useEditorState(({ draft }) => !days && !isBlank(row) && startOf(draft) === undefined);
  if (!days && !asks && !standsOut) return null;
  return (
    <View style={styles.beneath}>
      {days}
      {standsOut && <Fact icon="repeat">Daily task</Fact>}
      {asks && (
        <Button
          compact
          kind="plain"
          icon="plus"
          label="How much each day?"
          style={styles.offer}
          onPress={() => editor.setKind(row.key, DAILY_AMOUNT.name)}
        />
      )}
    </View>
  );
}

function Ticked() {
  if (!useEditorState(({ draft }) => draft.keepsTicks)) return null;
  return (
    <View style={styles.beneath}>
      <Fact icon="check">Already done</Fact>
    </View>
  );
}

const styles = StyleSheet.create({
  beneath: { paddingLeft: sizes.touch, paddingRight: space.sm, paddingVertical: space.xs / 2 },
  offer: { alignSelf: 'flex-start', marginVertical: -space.xs / 2 },
});
