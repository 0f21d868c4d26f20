// One bottom sheet at a time. Opening another replaces it, since iOS cannot stack two modals.
import { Fragment, useEffect, useState } from 'react';
import { KeyboardAvoidingView, Modal, Pressable, ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { create } from 'zustand';
import { onBrowserBack } from '@/device/input/shortcuts';
import { GestureRoot } from '@/device/lists/Swipeable';
import { noteSheetOpener, useSheetFocus } from '@/device/overlays/sheetFocus';
import { SheetPanel } from '@/device/overlays/SheetPanel';
import { COLUMN_WIDTH, PAGE_PADDING, radius, themedStyles } from '@/theme';
import { oncePerDoubleTap } from '../basics/doubleTaps';
import { IconButton } from '../basics/IconButton';
import { Fill, Row } from '../basics/Row';
import { Text } from '../basics/Text';
import { hideToast } from './toast';

// The header does not scroll, so very large text there would leave the body no room.
const HEADER_TEXT_SCALE = 1.5;

/** `content` stays while a closed sheet slides away. `count` tells one opening from the next. */
const useSheet = create(() => ({ content: null, isOpen: false, count: 0 }));

export function openSheet(content) {
  noteSheetOpener();
  // A message under the sheet could no longer be tapped.
  hideToast();
  useSheet.setState(({ count }) => ({ content, isOpen: true, count: count + 1 }));
}

export const closeSheet = () => useSheet.setState({ isOpen: false });

const removeSheet = () => useSheet.setState({ content: null, isOpen: false });

export const isSheetOpen = () => useSheet.getState().isOpen;

// Escape and Android's back do what the Close button in sight does, so a picker goes back to its form.
const closers = [];
const requestClose = () => (closers.at(-1) ?? closeSheet)();

/** Draws the open sheet. It sits inside the providers that sheets need. */
export function SheetHost() {
  const { content, isOpen, count } = useSheet();
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  // A sheet that was opened in another project must not be drawn in this one.
  const [countAtStart] = useState(count);
  const isShown = content !== null && count > countAtStart;
  useEffect(() => removeSheet, []);
  useEffect(() => onBrowserBack(closeSheet), []);
  useSheetFocus(isShown);
  if (!isShown) return null;
  const scrim = (
    <Pressable
      aria-hidden
      tabIndex={-1}
      onPress={oncePerDoubleTap(closeSheet)}
      style={styles.scrim}
    />
  );
  return (
    <Modal
      aria-label="Sheet"
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      onRequestClose={requestClose}
    >
      <GestureRoot style={styles.window}>
        <KeyboardAvoidingView
          behavior="padding"
          style={[styles.screen, { paddingTop: insets.top + 24 }]}
        >
          <SheetPanel
            isOpen={isOpen}
            onDismiss={closeSheet}
            onGone={removeSheet}
            scrim={scrim}
            style={[styles.sheet, { paddingBottom: insets.bottom + 8 }]}
          >
            <View style={styles.grabber} />
            <Fragment key={count}>{content}</Fragment>
          </SheetPanel>
        </KeyboardAvoidingView>
      </GestureRoot>
    </Modal>
  );
}

/** A sheet's title and scrolling body. `padded` suits a form; rows bring their own padding. */
export function Sheet({ title, detail, padded = false, onClose = closeSheet, footer, children }) {
  const styles = useStyles();
  useEffect(() => {
    closers.push(onClose);
    return () => void closers.pop();
  }, [onClose]);
  return (
    <>
      <Row style={styles.header}>
        <Fill>
          <Text variant="heading" numberOfLines={2} maxFontSizeMultiplier={HEADER_TEXT_SCALE}>
            {title}
          </Text>
          {detail ? (
            <Text variant="meta" numberOfLines={3} maxFontSizeMultiplier={HEADER_TEXT_SCALE}>
              {detail}
            </Text>
          ) : null}
        </Fill>
        <IconButton icon="close" label="Close" onPress={onClose} />
      </Row>
      <ScrollView
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={padded && styles.padded}
      >
        {children}
      </ScrollView>
      {footer && <View style={styles.padded}>{footer}</View>}
    </>
  );
}

const useStyles = themedStyles((colors) => ({
  window: { flex: 1 },
  screen: { flex: 1, justifyContent: 'flex-end', alignItems: 'center' },
  scrim: {
    position: 'absolute',
    top: 0,
    right: 0,
    bottom: 0,
    left: 0,
    backgroundColor: colors.scrim,
  },
  sheet: {
    zIndex: 1,
    flexShrink: 1,
    width: '100%',
    maxWidth: COLUMN_WIDTH,
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    backgroundColor: colors.card,
  },
  grabber: {
    width: 36,
    height: 4,
    marginTop: 6,
    marginBottom: -4,
    borderRadius: 2,
    alignSelf: 'center',
    backgroundColor: colors.track,
  },
  header: { paddingLeft: PAGE_PADDING, paddingRight: 8, paddingTop: 12, paddingBottom: 4 },
  padded: { padding: PAGE_PADDING, paddingTop: 8, gap: 12 },
}));
