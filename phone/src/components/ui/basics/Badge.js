import { Box } from '@/device/lists/elements';
import { themedStyles, TIGHT_TEXT_SCALE, useColors } from '@/theme';
import { Text } from './Text';

const GROUNDS = {
  onSelected: 'selected',
  success: 'successTint',
  warning: 'warningTint',
  errorText: 'errorTint',
  muted: 'chip',
};

/** A word that marks an exception, such as "At risk". */
export function Badge({ text, tone = 'onSelected' }) {
  const styles = useStyles();
  return (
    <Box style={[styles.badge, { backgroundColor: useColors()[GROUNDS[tone]] }]}>
      <Text variant="small" tone={tone} maxFontSizeMultiplier={TIGHT_TEXT_SCALE}>
        {text}
      </Text>
    </Box>
  );
}

export function CountBadge({ count, ground = 'primary', style }) {
  const styles = useStyles();
  const backgroundColor = useColors()[ground];
  if (count === 0) return null;
  return (
    <Box aria-hidden style={[styles.count, { backgroundColor }, style]}>
      <Text variant="small" tone="onPrimary" maxFontSizeMultiplier={TIGHT_TEXT_SCALE}>
        {count > 99 ? '99+' : count}
      </Text>
    </Box>
  );
}

const useStyles = themedStyles(() => ({
  badge: { maxWidth: '100%', borderRadius: 10, paddingHorizontal: 8, paddingVertical: 2 },
  count: {
    minWidth: 18,
    minHeight: 18,
    borderRadius: 9,
    paddingHorizontal: 5,
    alignItems: 'center',
    justifyContent: 'center',
  },
}));
