import { countOf, excerptOf } from '@tracker/rules/text';
import { useEffect, useState } from 'react';
import { View } from 'react-native';
import { Button } from '#/components/Button';
import { IconButton } from '#/components/IconButton';
import { Text } from '#/components/Text';
import { themedStyles } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { announce } from '#/utils/platform/announce';
import { useEditor, useEditorState } from './EditorContext';

const FIRST_SHOWN = 2;
const SHOWN_PER_TAP = 30;

/** More than two lines of a phone can show. */
const LONGEST_EXCERPT = 200;

/** The row above which the report stands, so that it is beside what it is about. Null at the top of the list. */
export function reportKeyOf({ addition, keys }) {
  const key = addition?.at > 0 && addition.rows[0]?.key;
  return key && keys[addition.at] === key ? key : null;
}

/** What the latest paste or repeat added, and the lines that pastes have left out. */
export function AdditionReport() {
  const addition = useEditorState((state) => state.addition);
  const leftOut = useEditorState((state) => state.draft.leftOut);
  return (
    (addition || leftOut.length > 0) && <Report key={addition?.id} addition={addition} leftOut={leftOut} />
  );
}

function factsOf(addition, leftOut) {
  const rows = addition?.rows ?? [];
  const items = rows.filter(({ heading }) => !heading).length;
  const sections = rows.filter(({ heading, resumes }) => heading && !resumes).length;
  return [
    addition && (items > 0 ? `${countOf(items, 'item')} added` : 'No items found'),
    sections > 0 && countOf(sections, 'section'),
    addition?.joined > 0 && `${countOf(addition.joined, 'wrapped line')} joined`,
    leftOut.length > 0 && `${countOf(leftOut.length, 'line')} left out`,
  ].filter(Boolean);
}

function Report({ addition, leftOut }) {
  const styles = useStyles();
  const editor = useEditor();
  const largeText = useLargeText();
  const [shown, setShown] = useState(FIRST_SHOWN);
  const facts = factsOf(addition, leftOut);
  const spoken = facts.join('. ');
  useEffect(() => announce(spoken), [spoken]);

  return (
    <View style={styles.report}>
      <View style={[styles.line, largeText && styles.stacked]}>
        <View role="status" style={[styles.words, largeText && styles.fullWidth]}>
          <Text variant="strongLabel">{facts[0]}</Text>
          <View style={styles.facts}>
            {facts.slice(1).map((fact) => (
              <Text key={fact} variant="label" tone="muted">
                {fact}
              </Text>
            ))}
          </View>
        </View>
        {addition && <Button compact kind="plain" label="Undo" onPress={editor.undoAddition} />}
        <IconButton icon="x" size={18} tone="muted" label="Dismiss" onPress={editor.dismissReport} />
      </View>
      {leftOut.slice(0, shown).map((line) => {
        const excerpt = excerptOf(line.text, LONGEST_EXCERPT);
        return (
          <View key={line.key} style={[styles.line, styles.leftOut]}>
            <Text variant="label" numberOfLines={2} style={styles.words}>
              {excerpt}
            </Text>
            <IconButton
              icon="plus"
              size={18}
              label={`Bring in ${excerpt}`}
              onPress={() => editor.bringIn([line])}
            />
          </View>
        );
      })}
      {(leftOut.length > 1 || addition?.plainLines) && (
        <View style={styles.actions}>
          {leftOut.length > shown && (
            <Button compact kind="soft" label="Show more" onPress={() => setShown(shown + SHOWN_PER_TAP)} />
          )}
          {leftOut.length > 1 && (
            <Button compact kind="soft" label="Bring them all in" onPress={() => editor.bringIn(leftOut)} />
          )}
          {addition?.plainLines && (
            <Button compact kind="soft" label="Paste as plain lines" onPress={editor.redoAsPlainLines} />
          )}
        </View>
      )}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  report: { paddingLeft: space.md, borderRadius: corners.input, backgroundColor: colours.inset },
  line: { flexDirection: 'row', alignItems: 'center' },
  stacked: { flexWrap: 'wrap', justifyContent: 'flex-end' },
  words: { flexGrow: 1, flexShrink: 1, flexBasis: 0, marginVertical: space.xs },
  facts: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.md },
  fullWidth: { flexBasis: '100%' },
  leftOut: { borderTopWidth: 1, borderTopColor: colours.border },
  actions: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: space.sm,
    paddingRight: space.md,
    paddingBottom: space.xs,
  },
}));
