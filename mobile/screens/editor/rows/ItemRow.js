import { kindNamed } from '@tracker/rules/challenge/kinds';
import { isItem, limitOf } from '@tracker/rules/editor/draft';
import { LIMITS } from '@tracker/rules/limits';
import { excerptOf } from '@tracker/rules/text';
import { memo } from 'react';
import { View } from 'react-native';
import { TextField } from '#/components/forms/TextField';
import { Icon } from '#/components/icons/Icon';
import { themedStyles } from '#/styles/theme';
import { sizes, space } from '#/styles/tokens';
import { type } from '#/styles/type';
import { AdditionReport, reportKeyOf } from '../AdditionReport';
import { useEditor, useEditorState } from '../EditorContext';
import { useDraftInput } from '../useDraftInput';
import { useTyping } from '../useTyping';
import { growsWithText, wrappingInput } from '../wrappingInput';
import { RowHandle } from './RowHandle';
import { MenuButton } from './RowMenu';
import { RowOptions } from './RowOptions';

/** Far past the limit a row scrolls inside, so that it does not bury the rest. */
const LONGEST_SHOWN_WHOLE = LIMITS.itemText * 2;

/** Laying out much more than this in one input would freeze the screen. */
const LONGEST_EDITABLE = 10_000;

export const ItemRow = memo(function ItemRow({ rowKey, index, geometry }) {
  const styles = useStyles();
  const isLast = useEditorState((state) => index === state.keys.length - 1);
  const name = useEditorState((state) => state.names[index]);
  const heading = useEditorState((state) => Boolean(state.draft.rows[index]?.heading));
  const hasOptions = useEditorState(({ draft: { rows } }) =>
    Boolean(rows[index]?.kind || rows[index]?.ticked),
  );
  const hasReport = useEditorState((state) => reportKeyOf(state) === rowKey);
  if (!name) return null;
  return (
    <>
      {hasReport && (
        <View style={styles.report}>
          <AdditionReport />
        </View>
      )}
      <View style={[styles.row, heading && styles.headingRow]}>
        {isLast ? (
          <View style={styles.beside}>
            <Icon name="plus" size={18} tone="hint" />
          </View>
        ) : (
          <RowHandle {...{ rowKey, name, heading, geometry }} />
        )}
        <Words {...{ rowKey, index, name, isLast }} />
        {isLast ? <View style={styles.beside} /> : <MenuButton {...{ rowKey, index, name }} />}
      </View>
      {hasOptions && <RowOptions index={index} name={name} />}
    </>
  );
});

function placeholderOf(row, isLast, title) {
  if (row.heading) return 'Name this section';
  const kind = kindNamed(row.kind);
  if (kind.asksAmount) return excerptOf(title, LIMITS.title) || 'What to count';
  if (!isLast) return undefined;
  return kind.isDaily ? 'Add a daily task' : 'Add an item';
}

function Words({ rowKey, index, name, isLast }) {
  const styles = useStyles();
  const editor = useEditor();
  const input = useDraftInput(rowKey, rowKey);
  const row = useEditorState((state) => state.draft.rows[index]) ?? { key: rowKey, text: '' };
  const placeholder = useEditorState(({ draft }) => placeholderOf(row, isLast, draft.title));
  const isExtra = useEditorState(({ measure }) => measure.firstExtra >= 0 && index >= measure.firstExtra);
  const typing = useTyping((typed, selections) => editor.typeRow(rowKey, typed, selections));

  const { text } = row;
  const extra = isExtra && isItem(row);
  const unwieldy = text.length > LONGEST_EDITABLE && {
    value: excerptOf(text, LIMITS.itemText),
    limit: undefined,
    readOnly: true,
    error: 'This is far too long to edit as an item. Remove it, and paste it as shorter lines.',
  };
  return (
    <TextField
      hideLabel
      style={styles.words}
      label={name[0].toUpperCase() + name.slice(1)}
      placeholder={placeholder}
      value={text}
      limit={limitOf(row)}
      faulty={extra}
      hint={extra ? `Over the limit of ${LIMITS.items} items` : undefined}
      inputStyle={[
        styles.input,
        row.heading && styles.heading,
        text.length > LONGEST_SHOWN_WHOLE && styles.capped,
      ]}
      {...input}
      {...typing}
      {...wrappingInput(() => editor.addRowAfter(rowKey))}
      {...unwieldy}
    />
  );
}

const useStyles = themedStyles((colours) => ({
  row: { flexDirection: 'row', alignItems: 'flex-start', paddingVertical: space.xs / 2 },
  headingRow: {
    marginTop: space.sm,
    marginBottom: space.xs / 2,
    paddingVertical: space.xs,
    backgroundColor: colours.inset,
  },
  beside: { width: sizes.touch, height: sizes.touch, alignItems: 'center', justifyContent: 'center' },
  words: { flex: 1 },
  report: { paddingHorizontal: space.lg, paddingVertical: space.xs },
  input: { ...growsWithText, minHeight: sizes.touch },
  heading: type.button,
  capped: { maxHeight: 240 },
}));
