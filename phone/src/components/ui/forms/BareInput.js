import { useImperativeHandle, useLayoutEffect, useRef } from 'react';
import { Platform, TextInput } from 'react-native';
import { themedStyles, TOUCH_SIZE, type, useColors } from '@/theme';

function fitToText(textarea) {
  textarea.style.height = 'auto';
  if (textarea.value) textarea.style.height = `${textarea.scrollHeight}px`;
}

/** iOS keeps the cursor above the keyboard only if the page scrolls, and not the field. */
export const GROWING = { scrollEnabled: false };

/** A text field without a frame. With `multiline` it grows with its text. */
export function BareInput({ label, variant = 'body', style, onEnter, ref, ...props }) {
  const styles = useStyles();
  const input = useRef(null);
  useImperativeHandle(ref, () => input.current);
  // Phones fit a field to its text by themselves; a browser's textarea has to be measured.
  const isMeasured = Platform.OS === 'web' && props.multiline;
  const fit = () => isMeasured && fitToText(input.current);
  useLayoutEffect(() => void fit());
  // The web has no `submitBehavior`, so there Enter is caught as a key.
  function submitOnEnter(event) {
    const { key, shiftKey, isComposing } = event.nativeEvent;
    if (key !== 'Enter' || shiftKey || isComposing) return;
    event.preventDefault();
    onEnter();
  }
  const submitting =
    Platform.OS === 'web'
      ? { onKeyPress: submitOnEnter }
      : { onSubmitEditing: onEnter, submitBehavior: 'submit', returnKeyType: 'done' };
  return (
    <TextInput
      aria-label={label}
      placeholderTextColor={useColors().muted}
      ref={input}
      {...(props.multiline && GROWING)}
      style={[styles.input, type[variant], style]}
      {...(isMeasured && { rows: 1, onLayout: fit })}
      {...(onEnter && submitting)}
      {...props}
    />
  );
}

const useStyles = themedStyles((colors) => ({
  input: {
    minHeight: TOUCH_SIZE,
    paddingVertical: 10,
    paddingHorizontal: 0,
    color: colors.text,
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
}));
