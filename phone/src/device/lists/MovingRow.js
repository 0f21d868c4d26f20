import Animated, { FadeOut, LinearTransition } from 'react-native-reanimated';
import { MOTION_MS, useMotion } from '../display/motion';

const MOVES = {
  exiting: FadeOut.duration(MOTION_MS),
  layout: LinearTransition.duration(MOTION_MS),
};

/**
 * A list's row, which fades as it leaves while the rest close up. One that `isRecycled` moves only
 * around a tick, or it would glide across the screen each time that scrolling reuses it.
 */
export function MovingRow({ id: _id, isRecycled = false, ...props }) {
  const moves = useMotion(({ durationMs, leavingIds }) =>
    isRecycled ? leavingIds !== null : durationMs > 0,
  );
  return <Animated.View {...(moves && MOVES)} {...props} />;
}
