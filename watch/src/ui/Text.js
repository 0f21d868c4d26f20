import { Text as NativeText } from 'react-native';
import { colors, type } from './theme';

/** Centred text. `variant` names a type token and `tone` a colour. */
export function Text({ variant = 'body', tone, style, ...props }) {
  const color = colors[tone ?? (variant === 'meta' ? 'muted' : 'text')];
  return (
    <NativeText
      role={variant === 'title' ? 'heading' : undefined}
      style={[type[variant], { color, textAlign: 'center' }, style]}
      {...props}
    />
  );
}
