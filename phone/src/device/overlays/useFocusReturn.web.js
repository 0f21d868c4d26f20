import { useEffect, useRef } from 'react';

/** When a page is uncovered, the keyboard goes on from the button that had led away from it. */
export function useFocusReturn(isCovered) {
  const button = useRef(null);
  useEffect(() => {
    if (isCovered) button.current = document.activeElement?.closest('button');
    else button.current?.focus({ preventScroll: true });
  }, [isCovered]);
}
