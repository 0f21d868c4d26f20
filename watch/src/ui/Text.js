import { Text } from 'react-native';
import { colors, type } from './theme';

/** Centred text. `variant` names a type token and `tone` a colour. */
export function Words({ variant = 'body', tone, style, ...props }) {
  const color = colors[tone ?? (variant === 'meta' ? 'muted' : 'text')];
  return (
    <Text
      role={variant === 'title' ? 'heading' : undefined}
      style={[type[variant], { color, textAlign: 'center' }, style]}
      {...props}
    />
  );
}
