const LONG_PRESS_MS = 500;
// Long enough for a quick tap to be seen.
const AFTERGLOW_MS = 100;
const SLIP = 10;

// One finger or mouse holds a button at a time, so the buttons keep no state of their own.
let held;
let start;
let timer;
let wasLong = false;

function release() {
  clearTimeout(timer);
  held?.removeAttribute('data-held');
  held = null;
}

function letGo() {
  clearTimeout(timer);
  timer = setTimeout(release, AFTERGLOW_MS);
}

/**
 * A button's handlers. A browser has no long press, and shows a quick touch as `:active` only once the finger
 * has lifted, which holds the result back by a paint. So these mark the button `data-held` at once.
 */
export const pressHandlers = (onPress, onLongPress) => ({
  onPointerDown({ button, currentTarget, clientX, clientY }) {
    release();
    wasLong = false;
    if (button !== 0) return;
    held = currentTarget;
    start = { clientX, clientY };
    held.setAttribute('data-held', '');
    if (!onLongPress) return;
    timer = setTimeout(() => {
      wasLong = true;
      onLongPress();
    }, LONG_PRESS_MS);
  },
  onPointerMove({ clientX, clientY }) {
    if (held && Math.hypot(clientX - start.clientX, clientY - start.clientY) > SLIP) release();
  },
  onPointerUp: letGo,
  onPointerLeave: letGo,
  // The browser sends this when a touch becomes a scroll.
  onPointerCancel: release,
  onContextMenu(event) {
    if (onLongPress && event.nativeEvent.pointerType === 'touch') event.preventDefault();
  },
  onKeyDown(event) {
    // A held Enter would go on to press whichever button takes this one's place.
    if (event.repeat && event.key === 'Enter') event.preventDefault();
  },
  onClick(event) {
    const isFromKeyboard = event.detail === 0;
    if (isFromKeyboard || !wasLong) onPress(event);
  },
});
