import { ActivityIndicator, Pressable, StyleSheet } from 'react-native';
import { TOUCH_SIZE, useColors } from '@/theme';
import { oncePerDoubleTap } from './doubleTaps';
import { Text } from './Text';

/**
 * `mode` is `contained`, `outlined` or `text`. While `busy` it shows a spinner and takes no press.
 * With `repeats` it takes each of two quick presses. Its words wrap, which those of Paper's button cannot.
 */
export function Button({
  mode = 'contained',
  danger = false,
  busy = false,
  repeats = false,
  disabled = false,
  label,
  onPress,
  style,
  children,
}) {
  const colors = useColors();
  const isFilled = mode === 'contained';
  const accent = disabled ? 'outline' : danger ? 'errorText' : 'link';
  const tone = isFilled && !disabled ? 'onPrimary' : accent;
  const press = () => busy || onPress();
  function groundOf({ hovered, pressed }) {
    if (!isFilled) return hovered || pressed ? 'pressed' : undefined;
    if (disabled) return 'track';
    return danger || hovered ? accent : 'primary';
  }
  return (
    <Pressable
      role="button"
      aria-label={label}
      aria-busy={busy}
      disabled={disabled}
      onPress={repeats ? press : oncePerDoubleTap(press)}
      style={(state) => [
        styles.button,
        { backgroundColor: colors[groundOf(state)] },
        mode === 'outlined' && { borderColor: colors[disabled ? 'track' : accent] },
        isFilled && state.pressed && styles.pressed,
        style,
      ]}
    >
      {busy && <ActivityIndicator aria-hidden color={colors[tone]} />}
      <Text variant="label" tone={tone} style={styles.words}>
        {children}
      </Text>
    </Pressable>
  );
}

const styles = StyleSheet.create({
  button: {
    minHeight: TOUCH_SIZE,
    minWidth: 64,
    maxWidth: '100%',
    paddingHorizontal: 16,
    paddingVertical: 8,
    borderRadius: TOUCH_SIZE / 2,
    borderWidth: 1,
    borderColor: 'transparent',
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 8,
  },
  pressed: { opacity: 0.85 },
  words: { flexShrink: 1, fontSize: 15, textAlign: 'center', userSelect: 'none' },
});
