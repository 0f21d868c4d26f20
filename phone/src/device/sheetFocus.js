import { useEffect } from 'react';
import { AppState, Platform, TextInput } from 'react-native';

/** A phone's screen reader returns to the button that opened a sheet by itself. */
export const noteSheetOpener = () => {};

/**
 * Android draws a sheet in a window of its own, and ignores a field's `autoFocus` call for the
 * keyboard until that window has the focus. The app's own window losing it is the sign to ask again.
 */
export function useSheetFocus(isShown) {
  useEffect(() => {
    if (!isShown || Platform.OS !== 'android') return undefined;
    const subscription = AppState.addEventListener('blur', () => {
      subscription.remove();
      const field = TextInput.State.currentlyFocusedInput();
      // React Native skips `focus` on the field that has it.
      field?.blur();
      field?.focus();
    });
    return () => subscription.remove();
  }, [isShown]);
}
