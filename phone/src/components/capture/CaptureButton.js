import { useEffect } from 'react';
import { Pressable, View } from 'react-native';
import { useIsFocused } from 'expo-router';
import { onShortcut } from '@/device/input/shortcuts';
import { useCan } from '@/sync/hooks';
import { PAGE_PADDING, themedStyles } from '@/theme';
import { Column } from '../layout/Page';
import { oncePerDoubleTap } from '../ui/basics/doubleTaps';
import { Icon } from '../ui/basics/Icon';
import { Text } from '../ui/basics/Text';
import { isSheetOpen } from '../ui/overlays/sheet';
import { openCapture } from './CaptureSheet';

/** Floats over the content above it. In a browser, the C key presses it. */
export function CaptureButton({ milestoneId }) {
  const styles = useStyles();
  const canEdit = useCan('work.edit');
  const isInSight = useIsFocused() && canEdit;
  useEffect(
    () =>
      isInSight ? onShortcut('c', () => isSheetOpen() || openCapture({ milestoneId })) : undefined,
    [isInSight, milestoneId],
  );
  if (!canEdit) return null;
  return (
    // A real height, since Android sends no touches to what lies outside a parent.
    <View pointerEvents="box-none" style={styles.place}>
      <Column pointerEvents="box-none" style={styles.column}>
        <Pressable
          role="button"
          aria-label="Capture"
          onPress={oncePerDoubleTap(() => openCapture({ milestoneId }))}
          style={({ pressed }) => [styles.button, pressed && styles.pressed]}
        >
          <Icon name="plus" tone="onPrimary" size={24} />
          <Text variant="row" tone="onPrimary" maxFontSizeMultiplier={1.3}>
            Capture
          </Text>
        </Pressable>
      </Column>
    </View>
  );
}

const HEIGHT = 52;

const useStyles = themedStyles((colors) => ({
  place: { height: HEIGHT + PAGE_PADDING, marginTop: -(HEIGHT + PAGE_PADDING) },
  column: { alignItems: 'flex-end', paddingHorizontal: PAGE_PADDING },
  button: {
    height: HEIGHT,
    paddingLeft: 14,
    paddingRight: 18,
    borderRadius: 16,
    backgroundColor: colors.primary,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    boxShadow: '0 3px 8px rgba(0,0,0,0.25)',
  },
  pressed: { opacity: 0.85 },
}));
