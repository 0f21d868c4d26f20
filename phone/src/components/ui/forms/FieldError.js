import { StyleSheet } from 'react-native';
import { Text } from '../basics/Text';
import { useAnnouncement } from '../basics/useAnnouncement';

export function FieldError({ message }) {
  useAnnouncement(message, { isNews: true });
  if (!message) return null;
  return (
    <Text role="alert" variant="meta" tone="errorText" style={styles.error}>
      {message}
    </Text>
  );
}

const styles = StyleSheet.create({ error: { paddingVertical: 4 } });
