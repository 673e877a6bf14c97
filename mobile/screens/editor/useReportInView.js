import { useCallback, useEffect, useRef } from 'react';
import { Keyboard } from 'react-native';
import { useStore } from 'zustand';
import { sizes } from '#/styles/tokens';
import { reportKeyOf } from './AdditionReport';

const FIRST_ROWS = sizes.action * 3;

/**
 * After a paste, brings its report and first rows into view. `itemsTop` holds where the Items card begins. Gives the
 * `onLayout` for the report's place in that card.
 */
export function useReportInView({ store }, geometry, itemsTop) {
  const additionId = useStore(store, (state) => state.addition?.id);
  const place = useRef({ y: 0, height: 0, awaited: false });

  const show = useCallback(() => {
    const state = store.getState();
    const index = state.keys.indexOf(reportKeyOf(state));
    if (index !== -1) geometry.showFrom(geometry.frame(index).offset, Infinity);
    else geometry.showFrom(itemsTop.current + place.current.y, place.current.height + FIRST_ROWS);
  }, [store, geometry, itemsTop]);

  useEffect(() => {
    place.current.awaited = Boolean(additionId);
    if (!additionId) return;
    Keyboard.dismiss();
    const frame = requestAnimationFrame(show);
    return () => cancelAnimationFrame(frame);
  }, [additionId, show]);

  // The report may be measured only after that frame, and the rows' places after it.
  return ({ nativeEvent: { layout } }) => {
    const { awaited } = place.current;
    place.current = { y: layout.y, height: layout.height, awaited: false };
    if (awaited) requestAnimationFrame(show);
  };
}
