const HOLD_MS = 500;

// One finger or mouse holds a button at a time, so the buttons keep no state of their own.
let timer;
let wasHeld = false;

const cancel = () => clearTimeout(timer);

/** A browser has no long press. These are the handlers of a button that tells it from a press. */
export const longPressProps = (onPress, onLongPress) => ({
  onPointerDown({ button }) {
    cancel();
    wasHeld = false;
    if (button !== 0) return;
    timer = setTimeout(() => {
      wasHeld = true;
      onLongPress();
    }, HOLD_MS);
  },
  onPointerUp: cancel,
  onPointerLeave: cancel,
  // The browser sends this when a touch becomes a scroll.
  onPointerCancel: cancel,
  onContextMenu(event) {
    if (event.nativeEvent.pointerType === 'touch') event.preventDefault();
  },
  onClick(event) {
    const isFromKeyboard = event.detail === 0;
    if (isFromKeyboard || !wasHeld) onPress(event);
  },
});
