import { useCallback, useEffect } from 'react';
import { View } from 'react-native';
import { Button } from '#/components/Button';
import { DragList } from '#/screens/shared/DragList';
import { themedStyles } from '#/styles/theme';
import { corners, sizes } from '#/styles/tokens';
import { useEditor, useEditorState } from '../EditorContext';
import { ItemRow } from './ItemRow';

/** The Editor's one scrolling list. `header` ends with the top of the card that the rows continue. */
export function ItemList({ geometry, header }) {
  const styles = useStyles();
  const { store, addSection } = useEditor();
  const keys = useEditorState((state) => state.keys);
  const renderRow = useCallback(
    ({ item, index }) => <ItemRow geometry={geometry} rowKey={item} index={index} />,
    [geometry],
  );
  const revealIfSelected = useCallback(
    (key) => store.getState().selectedKey === key && geometry.reveal(key),
    [store, geometry],
  );

  return (
    <>
      <DragList
        {...{ geometry, keys, renderRow, header }}
        footer={
          <View style={styles.cardFoot}>
            <Button compact kind="plain" label="Add a section" onPress={addSection} />
          </View>
        }
        rowStyle={styles.cardSides}
        onResize={() => geometry.reveal(store.getState().selectedKey)}
        onRowGrown={revealIfSelected}
      />
      <KeepSelectedInView geometry={geometry} />
    </>
  );
}

function KeepSelectedInView({ geometry }) {
  const key = useEditorState((state) => state.selectedKey);
  const index = useEditorState((state) => state.keys.indexOf(key));
  useEffect(() => geometry.reveal(key), [geometry, key, index]);
  return null;
}

const useStyles = themedStyles((colours) => {
  const cardSides = {
    borderLeftWidth: 1,
    borderRightWidth: 1,
    borderColor: colours.border,
    backgroundColor: colours.surface,
  };
  return {
    cardSides,
    cardFoot: {
      ...cardSides,
      alignItems: 'flex-start',
      paddingLeft: sizes.touch,
      borderBottomWidth: 1,
      borderBottomLeftRadius: corners.card,
      borderBottomRightRadius: corners.card,
    },
  };
});
