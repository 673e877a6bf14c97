import { fireEvent, render, screen } from '@testing-library/react-native';
import { AccessibilityInfo } from 'react-native';
import { ErrorText } from '#/components/forms/ErrorText';
import { Sheet } from '#/components/overlays/Sheet';
import { Toast } from '#/screens/shared/Toast';
import { ChartCard } from '#/screens/progress/charts/ChartCard';
import { hideToast, showToast } from '#/stores/toasts';

test('an error and a toast are each spoken once', () => {
  const speak = jest.spyOn(AccessibilityInfo, 'announceForAccessibility');
  render(<ErrorText>Pick at least one day.</ErrorText>);
  showToast('Copied');
  render(<Toast place="toast" />).unmount();
  hideToast();
  expect(speak.mock.calls).toEqual([['Pick at least one day.'], ['Copied']]);
});

test('text that changes is a live region in the words that Android knows', () => {
  render(<ChartCard name="Week" summary="No ticks" />);
  expect(screen.getByText('No ticks')).toHaveProp('accessibilityLiveRegion', 'polite');
});

test('the escape gesture closes a sheet', () => {
  const close = jest.fn();
  render(<Sheet title="Goal" onClose={close} />);
  expect(screen.UNSAFE_getByProps({ onAccessibilityEscape: close }).props.collapsable).toBe(false);
  fireEvent(screen.getByRole('heading', { name: 'Goal' }), 'accessibilityEscape');
  expect(close).toHaveBeenCalledTimes(1);
});
