import { StyleSheet } from 'react-native';
import { Box } from '@/device/lists/elements';
import { Icon } from '../basics/Icon';
import { Fill } from '../basics/Row';
import { Text } from '../basics/Text';
import { Touchable } from '../basics/Touchable';

/** A 56-point row of a menu or list. `before` replaces the icon, and `after` ends the row. */
export function ListItem({
  title,
  detail,
  detailTone,
  detailLines,
  icon,
  before,
  after,
  tone,
  onPress,
  ...props
}) {
  const content = (
    <>
      {before ?? (icon && <Icon name={icon} tone={tone} />)}
      <Fill>
        <Text variant="row" tone={tone} numberOfLines={2}>
          {title}
        </Text>
        {detail ? (
          <Text variant="meta" tone={detailTone} numberOfLines={detailLines}>
            {detail}
          </Text>
        ) : null}
      </Fill>
      {after}
    </>
  );
  if (!onPress) return <Box style={styles.item}>{content}</Box>;
  return (
    <Touchable style={styles.item} onPress={onPress} {...props}>
      {content}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  item: {
    minHeight: 56,
    paddingHorizontal: 16,
    paddingVertical: 8,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 14,
  },
});
