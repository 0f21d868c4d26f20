import { useEffect, useState } from 'react';
import { ROW_HEIGHT } from '@/theme';
import { FIRST_SCREEN_ITEMS } from './listParts';

const REST_WITHIN_MS = 200;
// Until a list is scrolled, few rows wait beyond the screen's edge: the next filter would throw them away.
const DRAW_AHEAD = { atRest: 80, onceScrolled: 400 };

/**
 * How much of a long list to draw. Placing its rows is work that grows with the whole list, so when
 * `showing` changes, the first screen goes ahead of the rest. The list reports its height and offset.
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
    screenful,
    drawDistance: isWhole ? ahead : 0,
    onHeight(height) {
      if (height > 0) setScreenful(Math.ceil(height / ROW_HEIGHT));
    },
    onOffset(offset) {
      if (offset > 0) setScrolled(showing);
    },
  };
}
