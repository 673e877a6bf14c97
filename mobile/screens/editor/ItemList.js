import { createContext, useContext, useEffect } from 'react';
import { FlatList, Platform, View } from 'react-native';
import { useStore } from 'zustand';
import { screenContent } from '#/screens/shared/Screen';
import { themedStyles } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';
import { useEditorKit } from '#/utils/editorKit';
import { useEditor, useEditorState } from './EditorContext';
import { ItemRow } from './ItemRow';
import { shiftOf } from './rowGeometry';

const GeometryContext = createContext(null);

const SCREENS_DRAWN = 5;

const keyOf = (key) => key;

/** The Editor's one scrolling list. `header` ends with the top of the card that the rows continue. */
export function ItemList({ geometry, header }) {
  const styles = useStyles();
  const editor = useEditor();
  const kit = useEditorKit();
  const keys = useEditorState((state) => state.keys);
  const dragging = useStore(geometry.drag, (drag) => drag !== null);
  const screensDragged = useStore(geometry.drag, (drag) => drag?.screens ?? 0);
  // A browser's gestures need no root, and its libraries may arrive while the member is typing.
  const Root = Platform.OS === 'web' ? View : kit.GestureHandlerRootView;

  const revealSelected = () => geometry.reveal(editor.store.getState().selectedKey);

  return (
    <GeometryContext value={geometry}>
      <Root style={styles.fill}>
        <FlatList
          ref={(list) => geometry.track({ list })}
          data={keys}
          keyExtractor={keyOf}
          renderItem={renderRow}
          CellRendererComponent={Cell}
          getItemLayout={(data, index) => geometry.frame(index)}
          initialNumToRender={10}
          // The dragged row must stay drawn, however far the list scrolls from its place.
          windowSize={SCREENS_DRAWN + screensDragged * 2}
          removeClippedSubviews={false}
          scrollEnabled={!dragging || Platform.OS === 'web'}
          keyboardShouldPersistTaps="handled"
          scrollEventThrottle={16}
          onScroll={({ nativeEvent }) => geometry.track({ scrolled: nativeEvent.contentOffset.y })}
          onLayout={({ nativeEvent }) => {
            geometry.track({ height: nativeEvent.layout.height });
            revealSelected();
          }}
          ListHeaderComponent={
            <View onLayout={({ nativeEvent }) => geometry.track({ header: nativeEvent.layout.height })}>
              {header}
            </View>
          }
          ListFooterComponent={<View style={styles.cardFoot} />}
          contentContainerStyle={[screenContent, styles.content]}
        />
        <KeepSelectedInView geometry={geometry} />
      </Root>
    </GeometryContext>
  );
}

function KeepSelectedInView({ geometry }) {
  const key = useEditorState((state) => state.selectedKey);
  const index = useEditorState((state) => state.keys.indexOf(key));
  useEffect(() => geometry.reveal(key), [geometry, key, index]);
  return null;
}

const renderRow = ({ item, index }) => <PlacedRow rowKey={item} index={index} />;

const PlacedRow = (props) => <ItemRow geometry={useContext(GeometryContext)} {...props} />;

function Cell({ item: key, index, onFocusCapture, children }) {
  const styles = useStyles();
  const editor = useEditor();
  const geometry = useContext(GeometryContext);
  const lifted = useStore(geometry.drag, (drag) => drag?.from === index);
  const shift = useStore(geometry.drag, (drag) => shiftOf(drag, index));

  function measure({ nativeEvent }) {
    const grew = geometry.measure(key, nativeEvent.layout.height);
    if (grew && editor.store.getState().selectedKey === key) geometry.reveal(key);
  }

  return (
    <View
      style={[styles.cardSides, { transform: [{ translateY: shift }] }, lifted && styles.lifted]}
      onLayout={measure}
      onFocusCapture={onFocusCapture}
    >
      {children}
    </View>
  );
}

const useStyles = themedStyles((colours) => {
  const cardSides = {
    borderLeftWidth: 1,
    borderRightWidth: 1,
    borderColor: colours.border,
    backgroundColor: colours.surface,
  };
  return {
    fill: { flex: 1 },
    content: { gap: 0, paddingTop: 0 },
    cardSides,
    cardFoot: {
      ...cardSides,
      height: space.lg,
      borderBottomWidth: 1,
      borderBottomLeftRadius: corners.card,
      borderBottomRightRadius: corners.card,
    },
    lifted: {
      zIndex: 1,
      borderRadius: corners.input,
      backgroundColor: colours.inset,
      boxShadow: '0 4px 16px rgba(0, 0, 0, 0.25)',
    },
  };
});
