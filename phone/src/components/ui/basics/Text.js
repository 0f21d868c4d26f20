import { StyleSheet } from 'react-native';
import { BaseText } from '@/device/lists/elements';
import { LARGEST_HEADING, toneStyles, type } from '@/theme';

const HEADING_PROPS = Object.fromEntries(
  ['greeting', 'title', 'heading'].map((variant) => [
    variant,
    { role: 'heading', maxFontSizeMultiplier: LARGEST_HEADING / type[variant].fontSize },
  ]),
);

export const useToneStyle = (tone) => useTones()[tone];

/** `variant` names a type token and `tone` a colour token. */
export function Text({ variant = 'body', tone, style, ...props }) {
  const color = useToneStyle(tone ?? (variant === 'meta' ? 'muted' : 'text'));
  return (
    <BaseText {...HEADING_PROPS[variant]} style={[variants[variant], color, style]} {...props} />
  );
}

// Without `minWidth`, a browser lets one long word push a row's buttons off the screen.
const variants = StyleSheet.create(
  Object.fromEntries(
    Object.entries(type).map(([name, style]) => [name, { ...style, minWidth: 0 }]),
  ),
);

const useTones = toneStyles('color');
