// The sheet moves on the UI thread. The web twin keeps these libraries out of its start-up.
import { useEffect, useState } from 'react';
import { StyleSheet } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, {
  Easing,
  useAnimatedStyle,
  useSharedValue,
  withTiming,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { useMotionMs } from '../display/motion';
import { closesSheet, DRAG_START } from '../lists/swipes';

const easing = Easing.out(Easing.cubic);

/**
 * Slides up over its `scrim`, and down again once it is no longer open; then it calls `onGone`.
 * Dragging it down calls `onDismiss`. A body that scrolls takes the finger first.
 */
export function SheetPanel({ isOpen, onDismiss, onGone, scrim, style, children }) {
  const duration = useMotionMs();
  const [height, setHeight] = useState(0);
  const shown = useSharedValue(0);
  const dragged = useSharedValue(0);
  const isMeasured = height > 0;
  useEffect(() => {
    if (isOpen) {
      dragged.set(0);
      if (isMeasured) shown.set(withTiming(1, { duration, easing }));
      return undefined;
    }
    shown.set(withTiming(0, { duration, easing }));
    const timer = setTimeout(onGone, duration);
    return () => clearTimeout(timer);
  }, [isOpen, isMeasured, duration, onGone, shown, dragged]);

  const pan = Gesture.Pan()
    .activeOffsetY(DRAG_START)
    .failOffsetX([-DRAG_START, DRAG_START])
    .onUpdate(({ translationY }) => {
      'worklet';
      dragged.set(Math.max(0, translationY));
    })
    .onEnd(({ translationY, velocityY }, wasLifted) => {
      'worklet';
      if (wasLifted && closesSheet(translationY, velocityY)) scheduleOnRN(onDismiss);
      else dragged.set(withTiming(0, { duration }));
    });
  const fade = useAnimatedStyle(() => ({ opacity: shown.get() }));
  const slide = useAnimatedStyle(() => ({
    opacity: isMeasured ? 1 : 0,
    transform: [{ translateY: (1 - shown.get()) * height + dragged.get() }],
  }));
  return (
    <>
      <GestureDetector gesture={pan} userSelect="auto">
        <Animated.View
          onLayout={({ nativeEvent }) => setHeight(nativeEvent.layout.height)}
          pointerEvents={isOpen ? 'auto' : 'none'}
          style={[style, slide]}
        >
          {children}
        </Animated.View>
      </GestureDetector>
      <Animated.View style={[StyleSheet.absoluteFill, fade]}>{scrim}</Animated.View>
    </>
  );
}
