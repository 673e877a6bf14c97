import { View } from 'react-native';
import { Icon } from '#/components/icons/Icon';
import { Text } from '#/components/Text';
import { DragHandle } from '#/screens/shared/DragList';
import { themedStyles } from '#/styles/theme';
import { corners, sizes } from '#/styles/tokens';
import { useEditorState } from '../EditorContext';

/** A row's number, by which a finger drags it. The row's menu moves it for everyone else. */
export function RowHandle({ rowKey, name, heading, geometry }) {
  const styles = useStyles();
  const moving = useEditorState((state) => state.moving && state.selectedKey === rowKey);
  return (
    <DragHandle rowKey={rowKey} geometry={geometry}>
      <View aria-hidden testID={`handle of ${name}`} style={styles.target}>
        <View style={[styles.face, moving && styles.moving]}>
          <Icon name="grip-vertical" size={14} tone={moving ? 'onInk' : 'hint'} />
          <Text variant="strongMeta" tone={moving ? 'onInk' : 'muted'} selectable={false}>
            {heading ? '§' : name.split(' ')[1]}
          </Text>
        </View>
      </View>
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
  moving: { backgroundColor: colours.ink },
}));
