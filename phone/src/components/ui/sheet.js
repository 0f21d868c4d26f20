// One bottom sheet at a time. Opening another replaces it, since iOS cannot stack two modals.
import { useEffect } from 'react';
import { KeyboardAvoidingView, Modal, Pressable, ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { create } from 'zustand';
import { useSheetKeyboard } from '@/device/sheetKeyboard';
import { onBrowserBack } from '@/device/shortcuts';
import { COLUMN_WIDTH, PAGE_PADDING, radius, themedStyles } from '@/theme';
import { oncePerDoubleTap } from './doubleTaps';
import { IconButton } from './IconButton';
import { Fill, Row } from './Row';
import { Text } from './Text';
import { hideToast } from './toast';

// The header does not scroll, so very large text there would leave the body no room.
const HEADER_TEXT_SCALE = 1.5;

const FOCUS_WITHIN_MS = 100;

const useSheet = create(() => ({ content: null, count: 0 }));

// In a browser, the focus returns here. The Modal's own way of returning it would be fooled by an
// `autoFocus` field, and would hold up the frame that closes the sheet, so it is left nothing to note.
let opener;

function returnFocus() {
  if (opener && document.activeElement === document.body) opener.focus({ preventScroll: true });
}

export function openSheet(content) {
  const focused = globalThis.document?.activeElement;
  if (focused && !focused.closest('[aria-modal]')) {
    opener = focused;
    opener.blur();
  }
  // A message under the sheet could no longer be tapped.
  hideToast();
  useSheet.setState(({ count }) => ({ content, count: count + 1 }));
}

export const closeSheet = () => useSheet.setState({ content: null });

export const isSheetOpen = () => useSheet.getState().content !== null;

// Escape and Android's back do what the Close button in sight does, so a picker goes back to its form.
const closers = [];
const requestClose = () => (closers.at(-1) ?? closeSheet)();

/** Draws the open sheet. It sits inside the providers that sheets need. */
export function SheetHost() {
  const { content, count } = useSheet();
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  useEffect(() => closeSheet, []);
  useEffect(() => onBrowserBack(closeSheet), []);
  const isOpen = content !== null;
  useSheetKeyboard(isOpen);
  useEffect(() => {
    const idle = !isOpen && requestIdleCallback(returnFocus, { timeout: FOCUS_WITHIN_MS });
    return () => idle && cancelIdleCallback(idle);
  }, [isOpen]);
  if (!isOpen) return null;
  return (
    <Modal
      aria-label="Sheet"
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      onRequestClose={requestClose}
    >
      <KeyboardAvoidingView
        behavior="padding"
        style={[styles.screen, { paddingTop: insets.top + 24 }]}
      >
        <View key={count} style={[styles.sheet, { paddingBottom: insets.bottom + 8 }]}>
          {content}
        </View>
        <Pressable
          aria-hidden
          tabIndex={-1}
          onPress={oncePerDoubleTap(closeSheet)}
          style={styles.scrim}
        />
      </KeyboardAvoidingView>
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
  header: { paddingLeft: PAGE_PADDING, paddingRight: 8, paddingTop: 12, paddingBottom: 4 },
  padded: { padding: PAGE_PADDING, paddingTop: 8, gap: 12 },
}));
