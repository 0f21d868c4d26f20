import { Pressable, StyleSheet, View } from 'react-native';
import { Icon } from './Icon';
import { Text } from './Text';
import { colors, TOUCH_SIZE } from './theme';

const lookOf =
  (shape, primary) =>
  ({ pressed }) => [shape, primary && styles.primary, pressed && styles.pressed];

/** A full-width button. With an icon its words start at the left. */
export function Pill({ icon, title, detail, detailTone, primary = false, ...props }) {
  const alignment = icon && styles.atStart;
  return (
    <Pressable role="button" style={lookOf(styles.pill, primary)} {...props}>
      {icon && <Icon name={icon} tone={primary ? 'onPrimary' : 'primary'} />}
      <View style={styles.words}>
        <Text numberOfLines={1} tone={primary ? 'onPrimary' : 'text'} style={alignment}>
          {title}
        </Text>
        {detail ? (
          <Text variant="meta" numberOfLines={1} tone={detailTone} style={alignment}>
            {detail}
          </Text>
        ) : null}
      </View>
    </Pressable>
  );
}

export function RoundButton({ icon, label, primary = false, disabled, ...props }) {
  return (
    <Pressable
      role="button"
      aria-label={label}
      disabled={disabled}
      style={lookOf([styles.round, disabled && styles.disabled], primary)}
      {...props}
    >
      <Icon name={icon} size={22} tone={primary ? 'onPrimary' : 'text'} />
    </Pressable>
  );
}

const button = {
  minHeight: TOUCH_SIZE,
  borderRadius: TOUCH_SIZE / 2,
  alignItems: 'center',
  backgroundColor: colors.surface,
};

const styles = StyleSheet.create({
  pill: { ...button, flexDirection: 'row', gap: 8, paddingHorizontal: 14 },
  round: { ...button, width: TOUCH_SIZE, justifyContent: 'center' },
  primary: { backgroundColor: colors.primary },
  pressed: { opacity: 0.7 },
  disabled: { opacity: 0.35 },
  words: { flex: 1, minWidth: 0 },
  atStart: { textAlign: 'left' },
});
