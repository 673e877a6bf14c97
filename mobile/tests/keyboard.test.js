import { render, screen } from '@testing-library/react-native';
import { Platform, ScrollView, TextInput } from 'react-native';
import { Sheet } from '#/components/overlays/Sheet';

/** How far a sheet scrolls when the keyboard leaves it 200 points, with the focus in a field at `top`. */
function scrollsFor(top) {
  const field = { measureLayout: (content, report) => report(0, top, 300, 96) };
  jest.spyOn(TextInput.State, 'currentlyFocusedInput').mockReturnValue(field);
  render(<Sheet title="Day and note" />);
  const scroller = screen.UNSAFE_getByType(ScrollView);
  scroller.instance.scrollTo.mockClear();
  scroller.props.onLayout?.({ nativeEvent: { layout: { height: 200 } } });
  return scroller.instance.scrollTo.mock.calls.map(([{ y }]) => y);
}

test('a field that the keyboard would hide is scrolled to, where the system does not do it', () => {
  expect(scrollsFor(250)).toEqual(Platform.OS === 'ios' ? [170] : []);
});

test('a field that stays in view moves nothing', () => {
  expect(scrollsFor(20)).toEqual([]);
});
