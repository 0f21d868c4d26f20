// The finger is followed on the UI thread. The web twin keeps these libraries out of its start-up.
import { View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { useMotionMs } from '../display/motion';
import { signalThreshold } from '../input/haptics';
import { beneathAt, committedSide, DRAG_START, offsetWithin } from './swipes';

export { GestureHandlerRootView as GestureRoot } from 'react-native-gesture-handler';

/**
 * Slides its children over `beneath`. `grounds` has a colour for each of `right` and `left` that can
 * be swiped to, and `onSwipe(side)` runs when the finger lifts far enough out.
 */
export function Swipeable({ grounds, onSwipe, beneath, styles, children }) {
  const offset = useSharedValue(0);
  const duration = useMotionMs();
  const pan = Gesture.Pan()
    .enabled(Boolean(grounds.right || grounds.left))
    .activeOffsetX([-DRAG_START, DRAG_START])
    .failOffsetY([-DRAG_START / 2, DRAG_START / 2])
    .onUpdate(({ translationX }) => {
      'worklet';
      const next = offsetWithin(grounds, translationX);
      const side = committedSide(next);
      if (side && side !== committedSide(offset.get())) scheduleOnRN(signalThreshold);
      offset.set(next);
    })
    .onEnd((_event, wasLifted) => {
      'worklet';
      const side = committedSide(offset.get());
      if (wasLifted && side) scheduleOnRN(onSwipe, side);
      offset.set(withTiming(0, { duration }));
    });
  const under = useAnimatedStyle(() => beneathAt(grounds, offset.get()));
  const over = useAnimatedStyle(() => ({ transform: [{ translateX: offset.get() }] }));
  return (
    <GestureDetector gesture={pan} touchAction="pan-y">
      <View style={styles.frame}>
        <Animated.View style={[styles.beneath, under]}>{beneath}</Animated.View>
        <Animated.View style={[styles.content, over]}>{children}</Animated.View>
      </View>
    </GestureDetector>
  );
}
