import { isFilled } from '@tracker/rules/draft';
import { LIMITS } from '@tracker/rules/limits';
import { excerptOf } from '@tracker/rules/text';
import { memo, useEffect, useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from '#/components/Icon';
import { IconButton } from '#/components/IconButton';
import { TextField } from '#/components/TextField';
import { sizes, space } from '#/styles/tokens';
import { useEditor, useEditorState } from './EditorContext';
import { RowHandle } from './RowHandle';
import { useTyping } from './useTyping';
import { growsWithText, wrappingInput } from './wrappingInput';

/** Far past the limit a row scrolls inside, so that it does not bury the rest. */
const LONGEST_SHOWN_WHOLE = LIMITS.itemText * 2;

/** Laying out much more than this in one input would freeze the screen. */
const LONGEST_EDITABLE = 10_000;

export const ItemRow = memo(function ItemRow({ rowKey, index, geometry }) {
  const editor = useEditor();
  const isLast = useEditorState((state) => index === state.keys.length - 1);
  const number = index + 1;
  return (
    <View style={styles.row}>
      {isLast ? (
        <View style={styles.beside}>
          <Icon name="plus" size={18} tone="hint" />
        </View>
      ) : (
        <RowHandle rowKey={rowKey} index={index} geometry={geometry} />
      )}
      <ItemField rowKey={rowKey} index={index} isLast={isLast} />
      {isLast ? (
        <View style={styles.beside} />
      ) : (
        <IconButton
          icon="x"
          size={18}
          tone="muted"
          label={`Remove item ${number}`}
          onPress={() => editor.remove(rowKey)}
        />
      )}
    </View>
  );
});

function ItemField({ rowKey, index, isLast }) {
  const editor = useEditor();
  const input = useRef(null);
  const row = useEditorState((state) => state.draft.rows[index]);
  const wantsFocus = useEditorState((state) => state.keyToFocus === rowKey);
  const isExtra = useEditorState(({ measure }) => measure.firstExtra >= 0 && index >= measure.firstExtra);
  const typing = useTyping((typed, selections) => editor.typeRow(rowKey, typed, selections));

  useEffect(() => {
    if (!wantsFocus) return;
    input.current.focus();
    editor.select(rowKey);
  }, [wantsFocus, editor, rowKey]);

  const text = row?.text ?? '';
  const extra = isExtra && isFilled({ text });
  const unwieldy = text.length > LONGEST_EDITABLE && {
    value: excerptOf(text, LIMITS.itemText),
    limit: undefined,
    readOnly: true,
    error: 'This is far too long to edit as an item. Remove it, and paste it as shorter lines.',
  };
  return (
    <TextField
      ref={input}
      hideLabel
      label={`Item ${index + 1}`}
      placeholder={isLast ? 'Add an item' : undefined}
      value={text}
      limit={LIMITS.itemText}
      faulty={extra}
      hint={extra ? `Over the limit of ${LIMITS.items} items` : undefined}
      style={styles.field}
      inputStyle={[styles.input, text.length > LONGEST_SHOWN_WHOLE && styles.capped]}
      onFocus={() => editor.select(rowKey)}
      {...typing}
      {...wrappingInput(() => editor.addRowAfter(rowKey))}
      {...unwieldy}
    />
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'flex-start', paddingVertical: space.xs / 2 },
  beside: { width: sizes.touch, height: sizes.touch, alignItems: 'center', justifyContent: 'center' },
  field: { flex: 1 },
  input: { ...growsWithText, minHeight: sizes.touch },
  capped: { maxHeight: 240 },
});
