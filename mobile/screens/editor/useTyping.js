import { useRef } from 'react';

/**
 * Props for an input that calls `onType(text, selections)` with its last two selections, newest first. The
 * text alone cannot say whether a paste followed some words or replaced them.
 */
export function useTyping(onType) {
  const selections = useRef([]);
  return {
    onSelectionChange({ nativeEvent: { selection } }) {
      const [latest] = selections.current;
      const moved = latest?.start !== selection.start || latest.end !== selection.end;
      if (moved) selections.current = latest ? [selection, latest] : [selection];
    },
    onChangeText: (text) => onType(text, selections.current),
  };
}
