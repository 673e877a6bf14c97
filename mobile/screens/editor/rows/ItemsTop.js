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
import { AdditionReport } from '../AdditionReport';
import { useEditor, useEditorState } from '../EditorContext';
import { PastedTicks } from '../PastedTicks';
import { PasteSheet } from '../PasteSheet';
import { RepeatSheet } from '../RepeatSheet';
import { Starts } from '../Starts';

/** The top of the Items card, which the list's rows continue. */
export function ItemsTop({ onLayout }) {
  const editor = useEditor();
  const count = useEditorState((state) => state.measure.count);
  const error = useEditorState((state) => state.errors.rows);
  const [sheet, setSheet] = useState(() =>
    trimText(editor.store.getState().draft.pasteText) ? 'paste' : null,
  );
  const close = () => setSheet(null);

  async function paste() {
    const copied = await readCopiedText();
    if (hasSeveralLines(copied)) await editor.addList(copied);
    else setSheet('paste');
  }

  return (
    <Card style={styles.card} onLayout={onLayout}>
      <View style={styles.top}>
        <Heading style={styles.heading}>Items</Heading>
        <View style={styles.tools}>
          <Button
            compact
            kind="soft"
            icon="clipboard-paste"
            label="Paste a list"
            onPress={() => attempt(paste)}
          />
          <Button
            compact
            kind="soft"
            icon="repeat"
            label="Repeat"
            name="Repeat an item"
            onPress={() => setSheet('repeat')}
          />
        </View>
      </View>
      <Starts />
      <Counter count={count} limit={LIMITS.items} />
      <AdditionReport />
      <PastedTicks />
      {error ? <ErrorText>{error}</ErrorText> : null}
      {sheet === 'paste' && <PasteSheet onClose={close} />}
      {sheet === 'repeat' && <RepeatSheet onClose={close} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: {
    gap: space.xs,
    paddingTop: space.sm,
    paddingBottom: space.xs,
    borderBottomWidth: 0,
    borderBottomLeftRadius: 0,
    borderBottomRightRadius: 0,
  },
  top: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.sm },
  heading: { flexGrow: 1, paddingVertical: space.xs },
  tools: { maxWidth: '100%', flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm },
});
