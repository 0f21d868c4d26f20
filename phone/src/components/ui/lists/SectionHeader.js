import { numberText } from '@startup-workspace/domain';
import { StyleSheet } from 'react-native';
import { radius, TOUCH_SIZE } from '@/theme';
import { Icon } from '../basics/Icon';
import { Row } from '../basics/Row';
import { Text } from '../basics/Text';
import { TextLink } from '../basics/TextLink';
import { Touchable } from '../basics/Touchable';

/** A list's heading. With `onToggle` it folds its section; `action` is `{ text, onPress }`. */
export function SectionHeader({ title, count, action, expanded, onToggle, children }) {
  const text = count === undefined ? title : `${title} · ${numberText(count)}`;
  if (onToggle) {
    return (
      <Touchable label={text} aria-expanded={expanded} onPress={onToggle} style={styles.header}>
        <Text variant="label" tone="muted" style={styles.title}>
          {text}
        </Text>
        <Icon name={expanded ? 'chevron-up' : 'chevron-down'} />
      </Touchable>
    );
  }
  return (
    <Row style={styles.header}>
      <Text role="heading" aria-level={2} variant="label" numberOfLines={2} style={styles.title}>
        {text}
      </Text>
      {children}
      {action && (
        <TextLink label={action.label} onPress={action.onPress} style={styles.action}>
          {action.text}
        </TextLink>
      )}
    </Row>
  );
}

const styles = StyleSheet.create({
  header: {
    minHeight: TOUCH_SIZE,
    flexDirection: 'row',
    alignItems: 'center',
    borderRadius: radius.card,
  },
  title: { flex: 1, paddingVertical: 6, fontSize: 15, fontWeight: '700' },
  action: { marginRight: -8 },
});
