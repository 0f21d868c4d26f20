import { View } from 'react-native';
import { radius, themedStyles, TIGHT_TEXT_SCALE } from '@/theme';
import { Icon } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

/** A figure with its caption. Tiles share a Row. */
export function Tile({ icon, tone = 'primary', figure, caption, onPress }) {
  const styles = useStyles();
  const Surface = onPress ? Touchable : View;
  return (
    <Surface style={styles.tile} {...(onPress && { onPress, label: `${figure} ${caption}` })}>
      <Icon name={icon} tone={tone} size={24} />
      <Text variant="title" role={undefined} maxFontSizeMultiplier={TIGHT_TEXT_SCALE}>
        {figure}
      </Text>
      <Text variant="meta" numberOfLines={2} maxFontSizeMultiplier={TIGHT_TEXT_SCALE}>
        {caption}
      </Text>
    </Surface>
  );
}

const useStyles = themedStyles((colors) => ({
  tile: {
    flex: 1,
    alignSelf: 'stretch',
    gap: 2,
    paddingVertical: 14,
    paddingHorizontal: 12,
    borderRadius: radius.tile,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.tile,
  },
}));
