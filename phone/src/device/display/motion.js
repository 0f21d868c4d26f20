import { AccessibilityInfo } from 'react-native';
import { create } from 'zustand';

export const MOTION_MS = 200;

/** `durationMs` is 0 while the system asks for less motion. `leavingIds` are the rows just ticked. */
export const useMotion = create(() => ({ durationMs: 0, leavingIds: null }));

export const useMotionMs = () => useMotion((motion) => motion.durationMs);

export function watchReducedMotion() {
  const follow = (isReduced) => useMotion.setState({ durationMs: isReduced ? 0 : MOTION_MS });
  AccessibilityInfo.addEventListener('reduceMotionChanged', follow);
  AccessibilityInfo.isReduceMotionEnabled().then(follow);
}

let leaving;

/** Tells the lists that these records' rows are about to go, and not to be scrolled or filtered away. */
export function expectToLeave(records) {
  if (useMotion.getState().durationMs === 0) return;
  useMotion.setState({ leavingIds: new Set(records.map(({ id }) => id)) });
  clearTimeout(leaving);
  leaving = setTimeout(() => useMotion.setState({ leavingIds: null }), 2 * MOTION_MS);
}
