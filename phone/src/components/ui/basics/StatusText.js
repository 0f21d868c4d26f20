import { Text } from './Text';
import { useAnnouncement } from './useAnnouncement';

/** Words that a screen reader says each time they change. */
export function StatusText({ text, ...props }) {
  useAnnouncement(text);
  return (
    <Text role="status" {...props}>
      {text}
    </Text>
  );
}
