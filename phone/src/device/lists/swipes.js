// The distances of a swipe and of a sheet's drag. Phones call these functions on the UI thread.
export const DRAG_START = 16;
const COMMIT_DISTANCE = 88;

/** How far a row follows a finger that has moved by `distance`. */
export function offsetWithin(grounds, distance) {
  'worklet';
  return (distance > 0 ? grounds.right : grounds.left) ? distance : 0;
}

/** The side that letting go here would choose, if any. */
export function committedSide(offset) {
  'worklet';
  if (Math.abs(offset) < COMMIT_DISTANCE) return null;
  return offset > 0 ? 'right' : 'left';
}

/** The style of what a row uncovers. */
export function beneathAt(grounds, offset) {
  'worklet';
  const ground = offset !== 0 && (offset > 0 ? grounds.right : grounds.left);
  return { backgroundColor: ground || 'transparent', opacity: committedSide(offset) ? 1 : 0.5 };
}

/** Whether a sheet that is let go `distance` down closes. A flick counts for where it would be soon. */
export function closesSheet(distance, pointsPerSecond = 0) {
  'worklet';
  return distance + pointsPerSecond / 10 >= COMMIT_DISTANCE;
}
