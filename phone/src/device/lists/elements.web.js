// Bare DOM elements. react-native-web's View, Text and Pressable each set up gestures, measuring and
// hover state, which adds up in a list. These take a style, a role and `aria-` props.
// `onLayout`, gestures and children that are placed absolutely need a View.
import { StyleSheet } from 'react-native';
import { themedStyles } from '@/theme';
import './elements.css';
import { pressHandlers } from './presses.web';

export function Box({ style, accessible: _accessible, ...props }) {
  const [classes, inline] = StyleSheet(style);
  return <div className={`box ${classes}`} style={inline} {...props} />;
}

export function BaseText({
  style,
  numberOfLines,
  selectable: _selectable,
  allowFontScaling: _allowFontScaling,
  maxFontSizeMultiplier: _maxFontSizeMultiplier,
  ...props
}) {
  const [classes, inline] = StyleSheet(style);
  const limit = numberOfLines > 1 ? 'few-lines' : numberOfLines === 1 ? 'one-line' : '';
  return (
    <span
      dir="auto"
      aria-level={props.role === 'heading' ? 1 : undefined}
      className={`text ${limit} ${classes}`}
      style={{ WebkitLineClamp: numberOfLines, ...inline }}
      {...props}
    />
  );
}

export function Press({ style, onPress, onLongPress, ...props }) {
  const [classes, inline] = StyleSheet([useStyles().press, style]);
  return (
    <button
      type="button"
      tabIndex={props.disabled ? -1 : 0}
      className={`box press ${classes}`}
      style={inline}
      {...pressHandlers(onPress, onLongPress)}
      {...props}
    />
  );
}

const useStyles = themedStyles((colors) => ({ press: { '--pressed': colors.pressed } }));
