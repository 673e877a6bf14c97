import { admitTap, isSecondTap } from '../doubleTaps.js';

/** A key's event counts no clicks. A screen reader's click counts one, but claims that the button is still down. */
function tapOf({ type, detail, buttons, clientX, clientY, timeStamp }) {
  const byPointer = detail > 0 && (type !== 'click' || buttons === 0);
  return byPointer ? { x: clientX, y: clientY, time: timeStamp } : null;
}

export const admitPress = (event, repeats) => admitTap(tapOf(event), repeats);

function dropSecondTap(event) {
  if (!isSecondTap(tapOf(event))) return;
  event.preventDefault();
  event.stopPropagation();
}

// On the window, so that it reaches what the browser does by itself: focusing, selecting, opening a picker.
window.addEventListener('mousedown', dropSecondTap, { capture: true });
window.addEventListener('click', dropSecondTap, { capture: true });
