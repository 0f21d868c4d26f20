import { useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Box } from './elements';
import { beneathAt, committedSide, DRAG_START, offsetWithin } from './swipes';

export { View as GestureRoot } from 'react-native';

export function Swipeable({ grounds, onSwipe, beneath, styles, children }) {
  const start = useRef(null);
  const [offset, setOffset] = useState(0);
  const offsetOf = ({ nativeEvent }) =>
    offsetWithin(grounds, nativeEvent.pageX - start.current.pageX);

  const responder = {
    onStartShouldSetResponderCapture({ nativeEvent: { pageX, pageY } }) {
      start.current = { pageX, pageY };
      return false;
    },
    onMoveShouldSetResponderCapture(event) {
      if (!start.current) return false;
      const across = Math.abs(offsetOf(event));
      return (
        across > DRAG_START && across > 2 * Math.abs(event.nativeEvent.pageY - start.current.pageY)
      );
    },
    onResponderTerminationRequest: () => false,
    onResponderMove: (event) => setOffset(offsetOf(event)),
    onResponderTerminate: () => setOffset(0),
    onResponderRelease(event) {
      const side = committedSide(offsetOf(event));
      setOffset(0);
      if (side) onSwipe(side);
    },
  };

  const moved = offset !== 0 && [own.moving, { transform: [{ translateX: offset }] }];
  return (
    <View {...responder} style={[styles.frame, own.frame]}>
      {moved && <Box style={[styles.beneath, beneathAt(grounds, offset)]}>{beneath}</Box>}
      <Box style={[styles.content, moved]}>{children}</Box>
    </View>
  );
}

const own = StyleSheet.create({
  frame: { touchAction: 'pan-y', userSelect: 'none' },
  // Or a mouse that lets go would also click the button under it.
  moving: { pointerEvents: 'none' },
});
