import { startTransition, useEffect, useRef, useState } from 'react';
import { shallow } from 'zustand/shallow';

/**
 * What `select` gives of a store. While `isLate`, a change is drawn after the frame of the tap that made it, and
 * adds nothing to that frame: `useDeferredValue` would still render in it. `select` must keep its identity.
 */
export function useLater(store, select, isLate = true) {
  const [value, setValue] = useState(() => select(store.getState()));
  const latest = useRef(value);
  useEffect(() => {
    function follow() {
      const next = select(store.getState());
      if (shallow(next, latest.current)) return;
      latest.current = next;
      if (isLate) startTransition(() => setValue(next));
      else setValue(next);
    }
    follow();
    return store.subscribe(follow);
  }, [store, select, isLate]);
  return value;
}
