import { LIMITS } from '@tracker/rules/limits';
import { textLength, toOneLine } from '@tracker/rules/text';
import { useEffect, useState } from 'react';

const PAUSE_MS = 250;

/** A search field's state. `text` is what to look for once typing pauses: empty while too short or long. */
export function useSearchText() {
  const [typed, setTyped] = useState('');
  const [settled, setSettled] = useState('');
  const length = textLength(typed);
  const searching = length >= LIMITS.searchMin && length <= LIMITS.searchMax;
  const wanted = searching ? toOneLine(typed) : '';

  useEffect(() => {
    const timer = setTimeout(() => setSettled(wanted), PAUSE_MS);
    return () => clearTimeout(timer);
  }, [wanted]);

  return {
    searching,
    text: searching ? settled : '',
    field: {
      value: typed,
      onChangeText: setTyped,
      hint: length > 0 && length < LIMITS.searchMin && `Type at least ${LIMITS.searchMin} characters.`,
      error: length > LIMITS.searchMax && `Search for at most ${LIMITS.searchMax} characters.`,
    },
  };
}
