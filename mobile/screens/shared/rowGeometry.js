import { createStore } from 'zustand/vanilla';
import { sizes, space } from '#/styles/tokens';

/** A dragged row this close to the list's edge scrolls it, faster the further in it goes. */
const EDGE = 56;
const FASTEST_STEP = 24;
const FRAME_MS = 16;

const ROOM_BELOW = 68;

const clamp = (value, least, most) => Math.max(least, Math.min(value, most));

/**
 * Where each row of the list lies, drawn or not, which lets the list scroll to any row and a row be dragged
 * past any other. `drag` holds null or `{ from, to, travel, height, screens }`.
 */
export function createRowGeometry({ getKeys, onMove }) {
  const heights = new Map();
  const drag = createStore(() => null);
  const view = { list: null, header: 0, height: 0, scrolled: 0, usualRow: null };
  let cache = null;
  let grab = null;

  function tops() {
    const keys = getKeys();
    if (cache?.keys !== keys) {
      const sums = new Float64Array(keys.length + 1);
      const usual = view.usualRow ?? sizes.touch + space.sm;
      keys.forEach((key, index) => (sums[index + 1] = sums[index] + (heights.get(key) ?? usual)));
      cache = { keys, sums };
    }
    return cache.sums;
  }

  function frame(index) {
    const sums = tops();
    const at = Math.min(index, sums.length - 2);
    return { index, offset: view.header + sums[at], length: sums[at + 1] - sums[at] };
  }

  function scrollTo(offset) {
    view.scrolled = Math.max(0, offset);
    view.list?.scrollToOffset({ offset: view.scrolled, animated: false });
  }

  function follow() {
    const { from, finger, scrolled } = grab;
    const own = frame(from);
    const lastIndex = Math.max(from, getKeys().length - 2);
    const last = frame(lastIndex);
    const lowest = last.offset + last.length - own.length;
    const top = clamp(own.offset + finger + view.scrolled - scrolled, view.header, lowest);
    const middleOf = (index) => frame(index).offset + frame(index).length / 2;
    let to = from;
    while (to < lastIndex && top + own.length > middleOf(to + 1)) to += 1;
    while (to > 0 && to <= from && top < middleOf(to - 1)) to -= 1;
    const screens = Math.ceil(Math.abs(view.scrolled - scrolled) / Math.max(1, view.height));
    drag.setState({ from, to, travel: top - own.offset, height: own.length, screens }, true);
  }

  function scrollAtEdges() {
    const own = frame(grab.from);
    const top = own.offset + grab.finger - grab.scrolled;
    const intoTop = grab.finger < 0 && view.scrolled > view.header - EDGE ? EDGE - top : 0;
    const moreBelow = view.scrolled + view.height < frame(getKeys().length - 1).offset + EDGE;
    const intoBottom = grab.finger > 0 && moreBelow ? top + own.length + EDGE - view.height : 0;
    const step = clamp(intoBottom / 3, 0, FASTEST_STEP) - clamp(intoTop / 3, 0, FASTEST_STEP);
    if (step === 0) return;
    scrollTo(view.scrolled + step);
    follow();
  }

  return {
    drag,
    frame,

    /** Takes any of `list`, `header`, `height` and `scrolled`, as the list reports them. */
    track: (facts) => void Object.assign(view, facts),

    /** Gives whether the row is new or has grown. */
    measure(key, height) {
      // A browser reports 0 while the screen is covered.
      if (height === 0 || heights.get(key) === height) return false;
      const grew = height > (heights.get(key) ?? 0);
      heights.set(key, height);
      view.usualRow = Math.min(view.usualRow ?? height, height);
      cache = null;
      return grew;
    },

    /**
     * Scrolls just far enough to show a row, with room below it for the next or for a toast. One that is too tall
     * shows its end, unless `fromTop`.
     */
    reveal(key, fromTop) {
      const index = getKeys().indexOf(key);
      if (index === -1 || grab || view.height === 0) return;
      const { offset, length } = frame(index);
      const room = clamp(view.height - length - space.sm, 0, ROOM_BELOW);
      const least = Math.min(offset + length + room - view.height, fromTop ? offset : Infinity);
      const wanted = Math.max(least, Math.min(view.scrolled, offset - space.sm));
      if (Math.abs(wanted - view.scrolled) >= 1) scrollTo(wanted);
    },

    /** Scrolls `offset` towards the top, unless the `length` that follows it is in view already. */
    showFrom(offset, length = ROOM_BELOW * 3) {
      if (offset >= view.scrolled && offset + length < view.scrolled + view.height) return;
      // The list may end too soon to get there, so it reports where it stopped.
      view.list?.scrollToOffset({ offset: Math.max(0, offset - space.lg), animated: false });
    },

    lift(key) {
      if (grab) return;
      const timer = setInterval(scrollAtEdges, FRAME_MS);
      grab = { key, from: getKeys().indexOf(key), finger: 0, scrolled: view.scrolled, timer };
      follow();
    },

    /** `distance` is how far the finger is from where it came down. */
    carry(key, distance) {
      if (grab?.key !== key) return;
      grab.finger = distance;
      follow();
    },

    /** A drag that was not `completed`, as when a call comes in, moves nothing. */
    drop(key, completed) {
      if (grab?.key !== key) return;
      clearInterval(grab.timer);
      grab = null;
      const { from, to } = drag.getState();
      drag.setState(null, true);
      if (completed && to !== from) onMove(key, to);
    },
  };
}

/** How far the row at `index` is drawn from its place during `drag`. */
export function shiftOf(drag, index) {
  if (!drag) return 0;
  if (index === drag.from) return drag.travel;
  if (index > drag.from && index <= drag.to) return -drag.height;
  return index < drag.from && index >= drag.to ? drag.height : 0;
}
