import { act, render, screen } from '@testing-library/react-native';
import { useLayoutEffect } from 'react';
import { Text } from 'react-native';
import { createStore, useStore } from 'zustand';
import { useLater } from '#/stores/useLater';

const countOf = ({ count }) => ({ count });

/** Gives a store, and each pair of its count and the later one that has been drawn. */
function drawCounts(isLate) {
  const store = createStore(() => ({ count: 0, other: 0 }));
  const frames = [];
  function Counts() {
    const words = `${useStore(store, ({ count }) => count)} ${useLater(store, countOf, isLate).count}`;
    useLayoutEffect(() => void frames.push(words));
    return <Text>{words}</Text>;
  }
  render(<Counts />);
  return { store, frames };
}

test('a change is drawn after the frame that it caused', () => {
  const { store, frames } = drawCounts(true);
  act(() => store.setState({ count: 1 }));
  expect(frames).toEqual(['0 0', '1 0', '1 1']);
});

test('one that is not late is drawn in that frame', () => {
  const { store, frames } = drawCounts(false);
  act(() => store.setState({ count: 1 }));
  expect(frames).toEqual(['0 0', '1 1']);
});

test('a change to anything else draws nothing, and a change back is not lost', () => {
  const { store, frames } = drawCounts(true);
  act(() => store.setState({ other: 1 }));
  expect(frames).toEqual(['0 0']);
  act(() => [1, 0].forEach((count) => store.setState({ count })));
  expect(screen.getByText('0 0')).toBeOnTheScreen();
});
