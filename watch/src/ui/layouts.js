import { Pressable, ScrollView, StyleSheet, View } from 'react-native';
import { Icon } from './Icon';
import { Text } from './Text';
import { TOUCH_SIZE } from './theme';

/** The cap of the round face, as a way back for those who can't swipe. Its children follow the icon. */
export function BackCap({ icon = 'previous', onBack, children }) {
  return (
    <Pressable
      role="button"
      aria-label="Back"
      onPress={onBack}
      style={({ pressed }) => [styles.cap, pressed && styles.pressed]}
    >
      <Icon name={icon} size={14} />
      {children}
    </Pressable>
  );
}

/** A column that scrolls far enough to bring its last row to the wide part of the face. */
export function Column({ children }) {
  return (
    <ScrollView
      keyboardShouldPersistTaps="handled"
      showsVerticalScrollIndicator={false}
      contentContainerStyle={styles.column}
    >
      {children}
    </ScrollView>
  );
}

/** A screen that only says something. */
export function Message({ icon, title, text, onBack }) {
  return (
    <View style={styles.message}>
      {icon && <Icon name={icon} size={24} />}
      <Text variant="title">{title}</Text>
      {text && <Text variant="meta">{text}</Text>}
      {onBack && (
        <View style={styles.atTop}>
          <BackCap onBack={onBack}>
            <Text variant="meta" tone="primary">
              Back
            </Text>
          </BackCap>
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  cap: {
    minHeight: TOUCH_SIZE,
    paddingTop: 10,
    paddingRight: 6,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 2,
  },
  pressed: { opacity: 0.7 },
  column: { paddingHorizontal: 16, paddingBottom: 48, gap: 4 },
  message: { flex: 1, alignItems: 'center', justifyContent: 'center', gap: 4, padding: 22 },
  atTop: { position: 'absolute', top: 0, left: 0, right: 0 },
});
