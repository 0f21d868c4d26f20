import { Swipeable } from '@/device/lists/Swipeable';
import { themedStyles, useColors } from '@/theme';
import { rowLine, useCardRowStyle } from '../basics/Card';
import { Icon } from '../basics/Icon';

/** A CardRow that acts when it is swiped `right` or `left`; each is `{ icon, onSwipe }`. */
export function SwipeRow({ first, last, right, left, children }) {
  const { beneath, content, atEnd } = useStyles();
  const colors = useColors();
  const icons = (
    <>
      {right && <Icon name={right.icon} tone="card" />}
      {left && <Icon name={left.icon} tone="card" style={atEnd} />}
    </>
  );
  return (
    <Swipeable
      grounds={{ right: right && colors.success, left: left && colors.primary }}
      // A teammate may have finished the item while the finger was down.
      onSwipe={(side) => ({ right, left })[side]?.onSwipe?.()}
      beneath={icons}
      styles={{ frame: useCardRowStyle(first, last), beneath, content: [rowLine, content] }}
    >
      {children}
    </Swipeable>
  );
}

const useStyles = themedStyles((colors) => ({
  beneath: {
    position: 'absolute',
    inset: 0,
    paddingHorizontal: 20,
    flexDirection: 'row',
    alignItems: 'center',
  },
  atEnd: { marginLeft: 'auto' },
  content: { backgroundColor: colors.card },
}));
