import { useRef, useState } from 'react';
import { View } from 'react-native';
import { Box } from '@/device/elements';
import { themedStyles } from '@/theme';
import { rowLine, useCardRowStyle } from './Card';
import { Icon } from './Icon';

const START_DISTANCE = 16;
const COMMIT_DISTANCE = 88;

/**
 * A CardRow that acts when it is swiped `right` or `left`; each is `{ icon, onSwipe }`. It uses the
 * built-in responder system, which keeps the gesture libraries out of start-up and out of every row.
 */
export function SwipeRow({ first, last, right, left, children }) {
  const styles = useStyles();
  const cardRow = useCardRowStyle(first, last);
  const start = useRef(null);
  const [offset, setOffset] = useState(0);
  const actionFor = (distance) => (distance > 0 ? right : left);
  const distanceOf = ({ nativeEvent }) => nativeEvent.pageX - start.current.pageX;

  const responder = {
    onStartShouldSetResponderCapture({ nativeEvent: { pageX, pageY } }) {
      start.current = { pageX, pageY };
      return false;
    },
    onMoveShouldSetResponderCapture(event) {
      if (!start.current) return false;
      const across = Math.abs(distanceOf(event));
      const down = Math.abs(event.nativeEvent.pageY - start.current.pageY);
      return across > START_DISTANCE && across > 2 * down && Boolean(actionFor(distanceOf(event)));
    },
    // True keeps a native list from scrolling meanwhile.
    onResponderGrant: () => true,
    onResponderTerminationRequest: () => false,
    onResponderMove: (event) => setOffset(actionFor(distanceOf(event)) ? distanceOf(event) : 0),
    onResponderTerminate: () => setOffset(0),
    onResponderRelease(event) {
      const distance = distanceOf(event);
      setOffset(0);
      if (Math.abs(distance) >= COMMIT_DISTANCE) actionFor(distance)?.onSwipe();
    },
  };

  return (
    <View {...responder} style={[cardRow, styles.row]}>
      {offset !== 0 && (
        <Box
          style={[
            styles.beneath,
            offset > 0 ? styles.fromLeft : styles.fromRight,
            Math.abs(offset) < COMMIT_DISTANCE && styles.tentative,
          ]}
        >
          <Icon name={actionFor(offset).icon} tone="card" />
        </Box>
      )}
      <Box
        style={[rowLine, offset !== 0 && [styles.moving, { transform: [{ translateX: offset }] }]]}
      >
        {children}
      </Box>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  row: { touchAction: 'pan-y', userSelect: 'none' },
  beneath: {
    position: 'absolute',
    top: 0,
    right: 0,
    bottom: 0,
    left: 0,
    paddingHorizontal: 20,
    justifyContent: 'center',
  },
  fromLeft: { backgroundColor: colors.success, alignItems: 'flex-start' },
  fromRight: { backgroundColor: colors.primary, alignItems: 'flex-end' },
  tentative: { opacity: 0.5 },
  // Or a mouse that lets go would also click the button under it.
  moving: { backgroundColor: colors.card, pointerEvents: 'none' },
}));
