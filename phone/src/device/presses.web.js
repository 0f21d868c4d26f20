const LONG_PRESS_MS = 500;
// Long enough for a quick tap to be seen.
const AFTERGLOW_MS = 100;

// One finger or mouse holds a button at a time, so the buttons keep no state of their own.
let held;
let timer;
let wasLong = false;

function release() {
  clearTimeout(timer);
  held?.removeAttribute('data-held');
}

function letGo() {
  clearTimeout(timer);
  timer = setTimeout(release, AFTERGLOW_MS);
}

/**
 * A button's handlers. A browser has no long press, and shows a touch as `:active` only once the finger
 * has lifted, which holds the result back by a paint. So these mark the button `data-held` at once.
 */
export const pressHandlers = (onPress, onLongPress) => ({
  onPointerDown({ button, currentTarget }) {
    release();
    wasLong = false;
    if (button !== 0) return;
    held = currentTarget;
    held.setAttribute('data-held', '');
    if (!onLongPress) return;
    timer = setTimeout(() => {
      wasLong = true;
      onLongPress();
    }, LONG_PRESS_MS);
  },
  onPointerUp: letGo,
  onPointerLeave: letGo,
  // The browser sends this when a touch becomes a scroll.
  onPointerCancel: release,
  onContextMenu(event) {
    if (onLongPress && event.nativeEvent.pointerType === 'touch') event.preventDefault();
  },
  onClick(event) {
    const isFromKeyboard = event.detail === 0;
    if (isFromKeyboard || !wasLong) onPress(event);
  },
});
