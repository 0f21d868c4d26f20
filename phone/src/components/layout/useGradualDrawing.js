import { useEffect, useState } from 'react';
import { FIRST_SCREEN_ITEMS } from './listParts';

const ROW_HEIGHT = 60;
const REST_WITHIN_MS = 200;
// Until a list is scrolled, few rows wait beyond the screen's edge: the next filter would throw them away.
const DRAW_AHEAD = { atRest: 80, onceScrolled: 400 };

/**
 * How much of a long list to draw. FlashList's work grows with the whole list, so when `showing`
 * changes, the first screen goes ahead of the rest. The list reports its `onLayout` and `onScroll`.
 */
export function useGradualDrawing(showing, hasBeenShown) {
  // Not a deferred value: FlashList changes its state while it renders, so it must not be interrupted.
  const [shownWhole, setShownWhole] = useState(null);
  const [scrolled, setScrolled] = useState(null);
  const [screenful, setScreenful] = useState(FIRST_SCREEN_ITEMS);
  useEffect(() => {
    if (!hasBeenShown) return undefined;
    const idle = requestIdleCallback(() => setShownWhole(showing), { timeout: REST_WITHIN_MS });
    return () => cancelIdleCallback(idle);
  }, [hasBeenShown, showing]);

  const isWhole = shownWhole === showing;
  const ahead = DRAW_AHEAD[scrolled === showing ? 'onceScrolled' : 'atRest'];
  return {
    isWhole,
    count: isWhole ? Infinity : screenful,
    drawDistance: isWhole ? ahead : 0,
    onLayout({ nativeEvent: { layout } }) {
      if (layout.height > 0) setScreenful(Math.ceil(layout.height / ROW_HEIGHT));
    },
    onScroll({ nativeEvent: { contentOffset } }) {
      if (contentOffset.y > 0) setScrolled(showing);
    },
  };
}
