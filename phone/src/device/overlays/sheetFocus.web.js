import { useEffect } from 'react';

const FOCUS_WITHIN_MS = 100;

// The focus returns here. The Modal's own way of returning it would be fooled by an `autoFocus`
// field, and would hold up the frame that closes the sheet, so it is left nothing to note.
let opener;

export function noteSheetOpener() {
  if (!document.activeElement || document.activeElement.closest('[aria-modal]')) return;
  opener = document.activeElement;
  opener.blur();
}

function returnFocus() {
  if (document.activeElement === document.body) opener?.focus({ preventScroll: true });
}

export function useSheetFocus(isShown) {
  useEffect(() => {
    const idle = !isShown && requestIdleCallback(returnFocus, { timeout: FOCUS_WITHIN_MS });
    return () => idle && cancelIdleCallback(idle);
  }, [isShown]);
}
