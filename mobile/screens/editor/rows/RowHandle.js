import { View } from 'react-native';
import { Icon } from '#/components/icons/Icon';
import { Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { DragHandle } from '#/screens/shared/DragList';
import { themedStyles } from '#/styles/theme';
import { corners, sizes } from '#/styles/tokens';
import { useEditor, useEditorState } from '../EditorContext';

const STEPS = { up: -1, down: 1, ArrowUp: -1, ArrowDown: 1 };

const SCREEN_READER_ACTIONS = [
  { name: 'up', label: 'Move up' },
  { name: 'down', label: 'Move down' },
];

/** A row's number. Dragging it moves the row; tapping it offers the buttons that do. */
export function RowHandle({ rowKey, index, name, heading, geometry }) {
  const styles = useStyles();
  const editor = useEditor();
  const selected = useEditorState((state) => state.selectedKey === rowKey);

  function step(event, direction) {
    if (!STEPS[direction]) return;
    event.preventDefault?.();
    editor.move(rowKey, index + STEPS[direction]);
  }

  return (
    <DragHandle rowKey={rowKey} geometry={geometry}>
      <Touchable
        aria-label={`Reorder ${name}`}
        accessibilityActions={SCREEN_READER_ACTIONS}
        onAccessibilityAction={(event) => step(event, event.nativeEvent.actionName)}
        onKeyDown={(event) => step(event, event.key)}
        style={styles.target}
        onPress={() => editor.select(rowKey)}
      >
        <View style={[styles.face, selected && styles.selected]}>
          <Icon name="grip-vertical" size={14} tone={selected ? 'onInk' : 'hint'} />
          <Text variant="strongMeta" tone={selected ? 'onInk' : 'muted'}>
            {heading ? '§' : name.split(' ')[1]}
          </Text>
        </View>
      </Touchable>
    </DragHandle>
  );
}

const useStyles = themedStyles((colours) => ({
  target: { minWidth: sizes.touch, height: sizes.touch, alignItems: 'center', justifyContent: 'center' },
  face: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingVertical: 3,
    paddingRight: 4,
    borderRadius: corners.compact,
  },
  selected: { backgroundColor: colours.ink },
}));
