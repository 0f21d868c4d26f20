import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { useColors } from '@/theme';
import { Icon } from './Icon';
import { Text } from './Text';

/** Says why there is nothing here, and (in children) what to do next. */
export function EmptyState({ icon, title, text, children }) {
  return (
    <View style={styles.empty}>
      <Icon name={icon} tone="primary" size={40} />
      <Text variant="heading" style={styles.centred}>
        {title}
      </Text>
      {text && (
        <Text tone="muted" style={styles.centred}>
          {text}
        </Text>
      )}
      {children && <View style={styles.actions}>{children}</View>}
    </View>
  );
}

export function Loading({ text }) {
  return (
    <View style={styles.empty}>
      <ActivityIndicator aria-label={text} color={useColors().primary} />
      <Text variant="meta">{text}</Text>
    </View>
  );
}

const styles = StyleSheet.create({
  empty: { alignItems: 'center', gap: 8, paddingVertical: 32, paddingHorizontal: 16 },
  centred: { textAlign: 'center' },
  actions: { marginTop: 8, gap: 8 },
});
