import { hasSeveralLines } from '@tracker/rules/editor/draft';
import { LIMITS } from '@tracker/rules/limits';
import { trimText } from '@tracker/rules/text';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { Card } from '#/components/Card';
import { Counter } from '#/components/forms/Counter';
import { ErrorText } from '#/components/forms/ErrorText';
import { Heading } from '#/components/Text';
import { attempt } from '#/stores/attempt';
import { space } from '#/styles/tokens';
import { readCopiedText } from '#/utils/platform/clipboard';
import { AdditionReport, reportKeyOf } from '../AdditionReport';
import { useEditor, useEditorState } from '../EditorContext';
import { PastedTicks } from '../PastedTicks';
import { PasteSheet } from '../PasteSheet';
import { Starts } from '../Starts';

/** The top of the Items card, which the list's rows continue. */
export function ItemsTop({ onLayout, onReportLayout }) {
  const editor = useEditor();
  const count = useEditorState((state) => state.measure.count);
  const error = useEditorState((state) => state.errors.rows);
  const hasReport = useEditorState((state) => reportKeyOf(state) === null);
  const [asking, setAsking] = useState(() => Boolean(trimText(editor.store.getState().draft.pasteText)));

  async function paste() {
    const copied = await readCopiedText();
    if (hasSeveralLines(copied)) await editor.addList(copied);
    else setAsking(true);
  }

  return (
    <Card style={styles.card} onLayout={onLayout}>
      <View style={styles.top}>
        <Heading style={styles.heading}>Items</Heading>
        <Button
          compact
          kind="plain"
          icon="clipboard-paste"
          label="Paste a list"
          style={styles.paste}
          onPress={() => attempt(paste)}
        />
      </View>
      <Starts />
      <Counter count={count} limit={LIMITS.items} />
      <View style={styles.report} onLayout={onReportLayout}>
        {hasReport && <AdditionReport />}
        <PastedTicks />
      </View>
      {error ? <ErrorText>{error}</ErrorText> : null}
      {asking && <PasteSheet onClose={() => setAsking(false)} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: {
    gap: space.xs,
    paddingTop: space.xs,
    paddingBottom: 0,
    borderBottomWidth: 0,
    borderBottomLeftRadius: 0,
    borderBottomRightRadius: 0,
  },
  top: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.sm },
  heading: { flexGrow: 1, paddingVertical: space.xs },
  report: { gap: space.xs },
  paste: { marginHorizontal: -space.md },
});
