import { useEffect, useState } from 'react';
import { StyleSheet } from 'react-native';

const DOUBLE_TAP_MS = 400;

/**
 * Lets the second half of a double tap pass, where the first has put something new under the finger.
 * Gives whether it is paused, a function that pauses it, and a style that lets no touch in meanwhile.
 */
export function usePause({ atFirst = false } = {}) {
  const [paused, setPaused] = useState(atFirst);
  useEffect(() => {
    if (!paused) return undefined;
    const timer = setTimeout(() => setPaused(false), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, [paused]);
  return { paused, pause: () => setPaused(true), pausedStyle: paused && styles.untouchable };
}

const styles = StyleSheet.create({ untouchable: { pointerEvents: 'none' } });
