import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { Alert, Platform } from 'react-native';
import { Button } from '#/components/Button';
import { confirm } from '#/components/overlays/confirm';
import { Sheet } from '#/components/overlays/Sheet';
import { TextField } from '#/components/forms/TextField';
import { TapArea } from '#/components/Touchable';

jest.useFakeTimers();

const pass = (ms) => act(() => jest.advanceTimersByTime(ms));

afterEach(() => pass(1000));

const button = (name) => screen.getByRole('button', { name });

/** A touch as a phone reports it. */
const tap = (element, { x = 100, y = 300, timestamp = Date.now() } = {}) =>
  fireEvent.press(element, { nativeEvent: { pageX: x, pageY: y, timestamp } });

function drawButton(props) {
  const onPress = jest.fn();
  render(<Button label="Tick" onPress={onPress} {...props} />);
  return onPress;
}

test.each([
  ['at the same spot after 150 ms', 150, {}, 1],
  ['a little aside after 340 ms', 340, { x: 112, y: 290 }, 1],
  ['at the same spot after 350 ms', 350, {}, 2],
  ['on the next row after 50 ms', 50, { y: 344 }, 2],
])('a first tap acts at once, and with a second %s', (_, gap, spot, presses) => {
  const onPress = drawButton();
  tap(button('Tick'));
  expect(onPress).toHaveBeenCalledTimes(1);
  pass(gap);
  tap(button('Tick'), spot);
  expect(onPress).toHaveBeenCalledTimes(presses);
});

test.each([
  ['three taps 220 ms apart act once', 3, 220, 1],
  ['six taps 170 ms apart act once', 6, 170, 1],
  ['steady tapping goes on acting', 9, 250, 3],
])('%s', (_, taps, gap, presses) => {
  const onPress = drawButton();
  for (let count = 0; count < taps; count += 1) {
    tap(button('Tick'));
    pass(gap);
  }
  expect(onPress).toHaveBeenCalledTimes(presses);
});

test('a second tap that a busy app hears late is still a second tap', () => {
  const onPress = drawButton();
  const timestamp = Date.now() + 200;
  tap(button('Tick'));
  pass(900);
  tap(button('Tick'), { timestamp });
  expect(onPress).toHaveBeenCalledTimes(1);
});

test('every tap counts on a control that repeats', () => {
  const onPress = drawButton({ repeats: true });
  for (let taps = 0; taps < 3; taps += 1) tap(button('Tick'));
  expect(onPress).toHaveBeenCalledTimes(3);
});

test('TalkBack, VoiceOver and keyboards are never held back, but cannot press what is disabled', () => {
  const onPress = drawButton();
  tap(button('Tick'));
  for (const name of ['press', 'press', 'accessibilityTap', 'accessibilityTap']) {
    fireEvent(button('Tick'), name, { nativeEvent: { target: 7 } });
  }
  expect(onPress).toHaveBeenCalledTimes(5);

  drawButton({ disabled: true });
  expect(button('Tick').props.onAccessibilityTap).toBeUndefined();
});

test('a second tap does not close the sheet that the first opened', () => {
  drawButton();
  tap(button('Tick'));
  const onClose = jest.fn();
  render(<Sheet title="Goal" onClose={onClose} />);
  const backdrop = screen.UNSAFE_getByType(TapArea).children[0];
  pass(200);
  tap(backdrop);
  tap(button('Close'));
  expect(onClose).not.toHaveBeenCalled();
  pass(350);
  tap(backdrop);
  expect(onClose).toHaveBeenCalledTimes(1);
});

test('a text field is covered only while a second tap may come', () => {
  drawButton();
  tap(button('Tick'));
  render(<TextField label="Title" />);
  pass(340);
  expect(screen.getByTestId('field cover')).toBeOnTheScreen();
  pass(10);
  expect(screen.queryByTestId('field cover')).toBeNull();
});

describe("with the system's dialog", () => {
  const ask = () => confirm({ title: 'Delete it?', action: 'Delete' });
  const answer = (label) =>
    act(async () => Alert.alert.mock.lastCall[2].find(({ text }) => text === label).onPress());

  beforeEach(() => jest.spyOn(Alert, 'alert').mockReset());

  test('a second tap that falls on it is no answer, and it asks again', async () => {
    const onPress = drawButton().mockImplementation(ask);
    tap(button('Tick'));
    pass(200);
    await answer('Delete');
    expect(Alert.alert).toHaveBeenCalledTimes(2);
    pass(1000);
    await answer('Cancel');
    expect(await onPress.mock.results[0].value).toBe(false);
  });

  test('a second tap on its answer presses nothing beneath on Android, where it would get through', async () => {
    const onPress = drawButton();
    const confirmed = ask();
    await answer('Delete');
    expect(await confirmed).toBe(true);
    pass(200);
    tap(button('Tick'));
    expect(onPress).toHaveBeenCalledTimes(Platform.OS === 'android' ? 0 : 1);
    pass(400);
    tap(button('Tick'));
    expect(onPress).toHaveBeenCalledTimes(Platform.OS === 'android' ? 1 : 2);
  });
});
