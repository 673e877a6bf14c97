import { findOverrun } from '@tracker/rules/editor/draft';
import { partsFor } from '@tracker/rules/editor/draftBody';
import { LIMITS } from '@tracker/rules/limits';
import { View } from 'react-native';
import { useShallow } from 'zustand/react/shallow';
import { Button } from '#/components/Button';
import { ErrorText } from '#/components/forms/ErrorText';
import { IconButton } from '#/components/IconButton';
import { MoveArrow } from '#/screens/shared/MoveArrow';
import { themedStyles } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';
import { announce } from '#/utils/platform/announce';
import { useEditor, useEditorState } from './EditorContext';

/** Save, why it must wait, and the buttons that bring back a removed row and move the selected one. */
export function SaveBar({ onSave, onSplit, onShowRow }) {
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
      {overrun?.tooMany && <WaysToFit count={overrun.tooMany} onSplit={onSplit} />}
      <View style={styles.line}>
        <BringBackButton />
        <MoveButtons />
        <Button label="Save" disabled={overrun !== null} style={styles.grow} onPress={onSave} />
      </View>
    </>
  );
}

function WaysToFit({ count, onSplit }) {
  const styles = useStyles();
  const editor = useEditor();
  const parts = partsFor(count);
  return (
    <View style={styles.ways}>
      {parts && <Button compact label={`Split into ${parts} challenges`} onPress={onSplit} />}
      <Button compact kind="soft" label={`Keep the first ${LIMITS.items}`} onPress={editor.keepWhatFits} />
    </View>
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
      label={latest ? `Bring back ${latest.name}` : 'Nothing to bring back'}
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
  const key = useEditorState((state) => state.moving && state.selectedKey);
  const keys = useEditorState((state) => state.keys);
  const index = keys.indexOf(key);
  const nameNow = () => {
    const state = editor.store.getState();
    return state.names[state.keys.indexOf(key)];
  };
  if (index === -1) return null;

  const button = (direction, to) => (
    <MoveArrow
      repeats
      name={nameNow()}
      direction={direction}
      stuck={!editor.canMove(key, to)}
      style={styles.round}
      onPress={() => {
        editor.move(key, to);
        announce(`Now ${nameNow()}`);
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
  ways: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm, marginTop: -space.sm },
  grow: { flex: 1 },
  round: {
    borderWidth: 1,
    borderColor: colours.track,
    borderRadius: corners.round,
    backgroundColor: colours.surface,
  },
}));
