import { StyleSheet } from 'react-native';
import { radius, TIGHT_TEXT_SCALE, useColors } from '@/theme';
import { Icon } from './Icon';
import { Fill, Row } from './Row';
import { Text } from './Text';
import { useAnnouncement } from './useAnnouncement';

const KINDS = {
  info: { tone: 'onSelected', ground: 'selected', icon: 'information-outline' },
  success: { tone: 'success', ground: 'successTint', icon: 'check-circle-outline' },
  warning: { tone: 'warning', ground: 'warningTint', icon: 'alert-outline' },
  error: { tone: 'errorText', ground: 'errorTint', icon: 'alert-circle-outline' },
};

/**
 * A tinted strip with a message. Children go under the message, and `after` beside it. A screen reader
 * says it as it appears if it `isNews`, as errors and warnings are.
 */
export function Notice({
  kind = 'info',
  isNews = kind === 'error' || kind === 'warning',
  icon,
  text,
  after,
  children,
  style,
}) {
  useAnnouncement(text, { isNews });
  const { tone, ground, icon: usualIcon } = KINDS[kind];
  const backgroundColor = useColors()[ground];
  return (
    <Row
      gap={10}
      role={kind === 'error' ? 'alert' : 'status'}
      style={[styles.notice, { backgroundColor }, style]}
    >
      <Icon name={icon ?? usualIcon} tone={tone} size={20} />
      <Fill style={styles.words}>
        <Text
          variant="label"
          tone={tone}
          maxFontSizeMultiplier={after ? TIGHT_TEXT_SCALE : undefined}
        >
          {text}
        </Text>
        {children}
      </Fill>
      {after}
    </Row>
  );
}

const styles = StyleSheet.create({
  notice: { borderRadius: radius.card, paddingHorizontal: 12 },
  words: { paddingVertical: 10, gap: 2 },
});
