import { useEffect } from 'react';
import { AppState, Platform, TextInput } from 'react-native';

let fieldBefore;

export const noteSheetOpener = () => (fieldBefore = TextInput.State.currentlyFocusedInput());

/**
 * Android draws a sheet in a window of its own, and ignores a field's `autoFocus` call for the keyboard
 * until the field's window has the focus. So a field of the sheet, or of a page that the sheet led to,
 * asks again when the app's own window loses the focus, or gets it back.
 */
export function useSheetFocus(isShown) {
  useEffect(() => {
    if (Platform.OS !== 'android' || fieldBefore === undefined) return undefined;
    const subscription = AppState.addEventListener(isShown ? 'blur' : 'focus', () => {
      subscription.remove();
      const field = TextInput.State.currentlyFocusedInput();
      if (field === fieldBefore) return;
      // React Native skips `focus` on the field that has it.
      field?.blur();
      field?.focus();
    });
    return () => subscription.remove();
  }, [isShown]);
}
