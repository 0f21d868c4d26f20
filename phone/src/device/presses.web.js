const LONG_PRESS_MS = 500;
// Long enough for a quick tap to be seen.
const AFTERGLOW_MS = 100;
const SLIP = 10;
// A touch this soon after a scroll may be meant only to stop it.
const SCROLL_REST_MS = 250;

// One finger or mouse holds a button at a time, so the buttons keep no state of their own.
let held;
let start;
let timer;
let wasLong = false;

let scrolledAt = -Infinity;
document.addEventListener('scroll', ({ timeStamp }) => (scrolledAt = timeStamp), true);

// A browser that gets no click would ring whichever button is focused next, as it does for a keyboard.
const markFinger = (isFinger) => document.documentElement.toggleAttribute('data-finger', isFinger);
document.addEventListener('keydown', () => markFinger(false), true);

// After a tap, react-native-web ignores the mouse until the `mouseup` of the browser's replay.
let wasReplayCancelled = false;
document.addEventListener('pointerdown', ({ pointerType }) => {
  if (wasReplayCancelled && pointerType === 'mouse')
    document.dispatchEvent(new MouseEvent('mouseup'));
  wasReplayCancelled = false;
});

function release() {
  clearTimeout(timer);
  held?.removeAttribute('data-held');
  held = null;
}

document.addEventListener('touchstart', ({ touches }) => {
  markFinger(true);
  if (touches.length > 1) release();
});

function letGo() {
  clearTimeout(timer);
  timer = setTimeout(release, AFTERGLOW_MS);
}

/** In any doubt the browser decides, by sending a click or not. Its click also takes the focus from a field. */
const isPlainTap = ({ currentTarget, cancelable, timeStamp }) =>
  held === currentTarget &&
  !held.disabled &&
  cancelable &&
  !wasLong &&
  timeStamp - start.timeStamp < LONG_PRESS_MS &&
  start.timeStamp - scrolledAt > SCROLL_REST_MS &&
  !document.activeElement.matches('input, textarea');

/**
 * A button's handlers. A browser has no long press, and shows a quick touch as `:active` only once the finger
 * has lifted, which holds the result back by a paint. So these mark the button `data-held` at once.
 */
export const pressHandlers = (onPress, onLongPress) => ({
  onPointerDown({ button, currentTarget, clientX, clientY, timeStamp }) {
    release();
    wasLong = false;
    if (button !== 0) return;
    held = currentTarget;
    start = { clientX, clientY, timeStamp };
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
  // As on a phone, a tap acts when the finger lifts. A browser would first play it again as a mouse.
  onTouchEnd(event) {
    if (!isPlainTap(event)) return;
    event.preventDefault();
    wasReplayCancelled = true;
    onPress({ nativeEvent: event.changedTouches[0] });
  },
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
