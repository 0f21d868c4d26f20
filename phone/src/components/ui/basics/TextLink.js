import { StyleSheet } from 'react-native';
import { radius, SHARED_LINE_TEXT_SCALE, TOUCH_SIZE } from '@/theme';
import { Text } from './Text';
import { Touchable } from './Touchable';

/** A small action set in text, as at the end of a section's heading. */
export function TextLink({ children, tone = 'link', style, ...props }) {
  return (
    <Touchable style={[styles.link, style]} {...props}>
      <Text variant="label" tone={tone} maxFontSizeMultiplier={SHARED_LINE_TEXT_SCALE}>
        {children}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  link: {
    minHeight: TOUCH_SIZE,
    minWidth: TOUCH_SIZE,
    paddingHorizontal: 8,
    borderRadius: radius.card,
    justifyContent: 'center',
  },
});
