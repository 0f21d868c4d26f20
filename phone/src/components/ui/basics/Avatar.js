import { Box } from '@/device/lists/elements';
import { themedStyles } from '@/theme';
import { Text } from './Text';

function initialsOf(name) {
  const words = name.trim().split(/\s+/);
  const ends = words.length > 1 ? [words[0], words.at(-1)] : words;
  return ends
    .map((word) => [...word][0] ?? '')
    .join('')
    .toUpperCase();
}

export function Avatar({ name, size = 32 }) {
  const styles = useStyles();
  return (
    <Box aria-hidden style={[styles.avatar, { width: size, height: size, borderRadius: size / 2 }]}>
      <Text
        variant={size > 36 ? 'label' : 'small'}
        allowFontScaling={false}
        style={styles.initials}
      >
        {initialsOf(name)}
      </Text>
    </Box>
  );
}

const useStyles = themedStyles((colors) => ({
  avatar: { backgroundColor: colors.secondary, alignItems: 'center', justifyContent: 'center' },
  initials: { color: '#ffffff' },
}));
