import { useCallback, useEffect } from 'react';
import { View } from 'react-native';
import { DragList } from '#/screens/shared/DragList';
import { themedStyles } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';
import { useEditor, useEditorState } from '../EditorContext';
import { ItemRow } from './ItemRow';

/** Above a keyboard, a row's words and its options may not both fit. */
function revealSelected({ draft, keys, selectedKey, inOptions }, geometry) {
  const hasOptions = Boolean(draft.rows[keys.indexOf(selectedKey)]?.kind);
  geometry.reveal(selectedKey, hasOptions && !inOptions);
}

/** The Editor's one scrolling list. `header` ends with the top of the card that the rows continue. */
export function ItemList({ geometry, header, footer }) {
  const styles = useStyles();
  const { store } = useEditor();
  const keys = useEditorState((state) => state.keys);
  const renderRow = useCallback(
    ({ item, index }) => <ItemRow geometry={geometry} rowKey={item} index={index} />,
    [geometry],
  );
  const revealIfSelected = useCallback(
    (key) => store.getState().selectedKey === key && revealSelected(store.getState(), geometry),
    [store, geometry],
  );

  return (
    <>
      <DragList
        {...{ geometry, keys, renderRow, header }}
        footer={
          <>
            <View style={styles.cardFoot} />
            {footer}
          </>
        }
        rowStyle={styles.cardSides}
        onResize={() => revealSelected(store.getState(), geometry)}
        onRowGrown={revealIfSelected}
      />
      <KeepSelectedInView geometry={geometry} />
    </>
  );
}

function KeepSelectedInView({ geometry }) {
  const key = useEditorState((state) => state.selectedKey);
  const index = useEditorState((state) => state.keys.indexOf(key));
  const inOptions = useEditorState((state) => state.inOptions);
  const { store } = useEditor();
  useEffect(() => revealSelected(store.getState(), geometry), [store, geometry, key, index, inOptions]);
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
      height: space.lg,
      borderBottomWidth: 1,
      borderBottomLeftRadius: corners.card,
      borderBottomRightRadius: corners.card,
    },
  };
});
