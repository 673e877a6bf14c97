import { useRef } from 'react';
import { Platform, ScrollView, TextInput } from 'react-native';
import { space } from '#/styles/tokens';

/** For the hint or error beneath a field. */
const ROOM_BELOW = space.xl;

/** Keeps the focused field in view as the keyboard takes its room, which Android and browsers do by themselves. */
export function FormScrollView(props) {
  const scroller = useRef(null);
  const scrolled = useRef(0);

  function revealFocused({ nativeEvent: { layout } }) {
    const input = TextInput.State.currentlyFocusedInput();
    input?.measureLayout(scroller.current.getInnerViewRef(), (left, top, width, height) => {
      const y = top + height + ROOM_BELOW - layout.height;
      if (y > scrolled.current) scroller.current?.scrollTo({ y });
    });
  }

  const following = Platform.OS === 'ios' && {
    onLayout: revealFocused,
    onScroll: ({ nativeEvent }) => (scrolled.current = nativeEvent.contentOffset.y),
  };
  return <ScrollView ref={scroller} keyboardShouldPersistTaps="handled" {...following} {...props} />;
}
