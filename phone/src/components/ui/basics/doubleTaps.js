const DOUBLE_TAP_MS = 300;
const SAME_SPOT = 24;

let last = { at: 0 };

/**
 * A tap acts at once, so the second half of a double tap would land on whatever took its place: the
 * next task, or a button of the next screen. This wraps a press handler to pass over that half.
 */
export const oncePerDoubleTap = (onPress) => (event) => {
  const { pageX, pageY, detail, pointerType } = event?.nativeEvent ?? {};
  // A browser counts a mouse's clicks itself, in `detail`.
  const isSameSpot =
    detail !== undefined && pointerType !== 'touch'
      ? detail > 1
      : Math.hypot(pageX - last.pageX, pageY - last.pageY) < SAME_SPOT;
  if (isSameSpot && Math.abs(Date.now() - last.at) < DOUBLE_TAP_MS) return;
  last = { at: Date.now(), pageX, pageY };
  onPress();
};
