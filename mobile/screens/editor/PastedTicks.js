import { countOf } from '@tracker/rules/text';
import { View } from 'react-native';
import { Text } from '#/components/Text';
import { Toggle } from '#/components/forms/Toggle';
import { themedStyles } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';
import { useEditor, useEditorState } from './EditorContext';

/** The part of a paste's report that outlasts Dismiss, since it decides what Start will do. */
export function PastedTicks() {
  const styles = useStyles();
  const editor = useEditor();
  const count = useEditorState((state) => state.measure.ticked);
  const keeps = useEditorState((state) => state.draft.keepsTicks);
  if (count === 0) return null;
  return (
    <View style={styles.line}>
      <View style={styles.words}>
        <Text variant="strongLabel">{countOf(count, 'item')} already ticked</Text>
        <Text variant="label" tone="muted">
          {keeps ? 'Your progress begins with these ticks.' : 'Every item begins unticked.'}
        </Text>
      </View>
      <Toggle label="Keep the ticks" value={keeps} onChange={(keepsTicks) => editor.change({ keepsTicks })} />
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  line: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: space.md,
    borderRadius: corners.input,
    backgroundColor: colours.inset,
  },
  words: { flex: 1, marginVertical: space.xs },
}));
