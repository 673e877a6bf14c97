import { createContext, useContext, useEffect, useMemo } from 'react';
import { FlatList, Platform, View } from 'react-native';
import { useStore } from 'zustand';
import { themedStyles } from '#/styles/theme';
import { corners, shadows } from '#/styles/tokens';
import { useLazyKit } from '#/utils/platform/lazyKit';
import { shiftOf } from './rowGeometry';
import { screenContent } from './Screen';

const CellContext = createContext(null);

const SCREENS_DRAWN = 5;

/** Less than a scroll view waits for, so that the drag begins first. */
const SLACK = 4;

const keyOf = (key) => key;

/** A screen's list, whose rows can be dragged by a `DragHandle`. The last of `keys` stays last. */
export function DragList({ geometry, keys, renderRow, header, footer, rowStyle, onResize, onRowGrown }) {
  const styles = useStyles();
  const kit = useLazyKit();
  const dragging = useStore(geometry.drag, (drag) => drag !== null);
  const screensDragged = useStore(geometry.drag, (drag) => drag?.screens ?? 0);
  const cells = useMemo(() => ({ geometry, rowStyle, onRowGrown }), [geometry, rowStyle, onRowGrown]);
  // A browser's gestures need no root, and its libraries may arrive while the member is typing.
  const Root = Platform.OS === 'web' ? View : kit.GestureHandlerRootView;

  return (
    <CellContext value={cells}>
      <Root style={styles.fill}>
        <FlatList
          ref={(list) => geometry.track({ list })}
          data={keys}
          keyExtractor={keyOf}
          renderItem={renderRow}
          CellRendererComponent={Cell}
          getItemLayout={(data, index) => geometry.frame(index)}
          initialNumToRender={header ? 6 : 10}
          // The dragged row must stay drawn, however far the list scrolls from its place.
          windowSize={SCREENS_DRAWN + screensDragged * 2}
          removeClippedSubviews={false}
          scrollEnabled={!dragging || Platform.OS === 'web'}
          keyboardShouldPersistTaps="handled"
          scrollEventThrottle={16}
          onScroll={({ nativeEvent }) => geometry.track({ scrolled: nativeEvent.contentOffset.y })}
          onLayout={({ nativeEvent }) => {
            geometry.track({ height: nativeEvent.layout.height });
            onResize?.();
          }}
          ListHeaderComponent={
            <View onLayout={({ nativeEvent }) => geometry.track({ header: nativeEvent.layout.height })}>
              {header}
            </View>
          }
          ListFooterComponent={footer}
          contentContainerStyle={[screenContent, styles.content]}
        />
      </Root>
    </CellContext>
  );
}

function Cell({ item: key, index, onFocusCapture, children }) {
  const styles = useStyles();
  const { geometry, rowStyle, onRowGrown } = useContext(CellContext);
  const lifted = useStore(geometry.drag, (drag) => drag?.from === index);
  const shift = useStore(geometry.drag, (drag) => shiftOf(drag, index));

  function measure({ nativeEvent }) {
    if (geometry.measure(key, nativeEvent.layout.height)) onRowGrown?.(key);
  }

  return (
    <View
      style={[rowStyle, { transform: [{ translateY: shift }] }, lifted && styles.lifted]}
      onLayout={measure}
      onFocusCapture={onFocusCapture}
    >
      {children}
    </View>
  );
}

export function DragHandle({ rowKey, geometry, children }) {
  const kit = useLazyKit();
  const gesture = useMemo(() => kit && dragGesture(kit.Gesture, geometry, rowKey), [kit, geometry, rowKey]);
  useEffect(() => () => geometry.drop(rowKey, false), [geometry, rowKey]);
  const handle = <View collapsable={false}>{children}</View>;
  return kit ? <kit.GestureDetector gesture={gesture}>{handle}</kit.GestureDetector> : handle;
}

function dragGesture(Gesture, geometry, rowKey) {
  // The handle moves with the finger, so only the window's coordinates are steady.
  let touchedAt = 0;
  return Gesture.Pan()
    .withTestId(`drag ${rowKey}`)
    .runOnJS(true)
    .activeOffsetY([-SLACK, SLACK])
    .onBegin(({ absoluteY }) => (touchedAt = absoluteY))
    .onStart(() => geometry.lift(rowKey))
    .onUpdate(({ absoluteY }) => geometry.carry(rowKey, absoluteY - touchedAt))
    .onFinalize((event, completed) => geometry.drop(rowKey, completed));
}

const useStyles = themedStyles((colours) => ({
  fill: { flex: 1 },
  content: { gap: 0, paddingTop: 0 },
  lifted: {
    zIndex: 1,
    borderRadius: corners.input,
    backgroundColor: colours.inset,
    boxShadow: shadows.lifted,
  },
}));
