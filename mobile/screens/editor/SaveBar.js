import { findOverrun } from '@tracker/rules/draft';
import { excerptOf } from '@tracker/rules/text';
import { View } from 'react-native';
import { useShallow } from 'zustand/react/shallow';
import { Button } from '#/components/Button';
import { ErrorText } from '#/components/ErrorText';
import { IconButton } from '#/components/IconButton';
import { themedStyles } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';
import { announce } from '#/utils/announce';
import { useEditor, useEditorState } from './EditorContext';

/** Save, why it must wait, and the buttons that bring back a removed row and move the selected one. */
export function SaveBar({ onSave, onShowRow }) {
  const styles = useStyles();
  const overrun = useEditorState(useShallow((state) => findOverrun(state.draft, state.measure)));
  return (
    <>
      {overrun && (
        <View style={styles.line}>
          <ErrorText style={styles.grow}>{overrun.message}</ErrorText>
          <Button compact kind="soft" label="Show" onPress={() => onShowRow(overrun.index)} />
        </View>
      )}
      <View style={styles.line}>
        <BringBackButton />
        <MoveButtons />
        <Button label="Save" disabled={overrun !== null} style={styles.grow} onPress={onSave} />
      </View>
    </>
  );
}

/** It stays when nothing is left to bring back, so that Save does not slide under the thumb. */
function BringBackButton() {
  const styles = useStyles();
  const editor = useEditor();
  const removals = useEditorState((state) => state.removals);
  if (!removals) return null;
  const latest = removals.at(-1);
  return (
    <IconButton
      icon="rotate-ccw"
      label={latest ? `Bring back ${excerptOf(latest.row.text, 40)}` : 'Nothing to bring back'}
      size={20}
      disabled={!latest}
      style={styles.round}
      onPress={editor.bringBack}
    />
  );
}

/** They stay under the thumb while the row travels. */
function MoveButtons() {
  const styles = useStyles();
  const editor = useEditor();
  const key = useEditorState((state) => state.selectedKey);
  const index = useEditorState((state) => state.keys.indexOf(key));
  const rowCount = useEditorState((state) => state.keys.length);
  if (index === -1) return null;

  const button = (direction, to) => (
    <IconButton
      repeats
      icon={`arrow-${direction}`}
      label={`Move item ${index + 1} ${direction}`}
      size={20}
      disabled={to < 0 || to > rowCount - 2}
      style={styles.round}
      onPress={() => {
        editor.move(key, to);
        announce(`Now item ${to + 1}`);
      }}
    />
  );
  return (
    <>
      {button('up', index - 1)}
      {button('down', index + 1)}
    </>
  );
}

const useStyles = themedStyles((colours) => ({
  line: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  grow: { flex: 1 },
  round: {
    borderWidth: 1,
    borderColor: colours.track,
    borderRadius: corners.round,
    backgroundColor: colours.surface,
  },
}));
