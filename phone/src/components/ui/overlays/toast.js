import { useSegments } from 'expo-router';
import { useEffect } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { create } from 'zustand';
import { COLUMN_WIDTH, PAGE_PADDING, radius, themedStyles } from '@/theme';
import { Row } from '../basics/Row';
import { Text } from '../basics/Text';
import { TextLink } from '../basics/TextLink';
import { announce } from '../basics/useAnnouncement';

const SHOWN_MS = 7000;
// Clear of a footer or a floating button, and in a tab of both.
const CLEARANCE = { page: 78, tab: 140 };

const useToast = create(() => ({ toast: null, waiting: null }));

/** A passing message. Each of `actions` is `{ text, onPress }`. */
export const showToast = (message, actions = []) =>
  useToast.setState({ toast: { message, actions } });

/** For news that no tap caused. It waits for the message in sight, which may hold an Undo. */
export const queueToast = (message, actions = []) =>
  useToast.setState(({ toast }) => ({
    [toast && toast.message !== message ? 'waiting' : 'toast']: { message, actions },
  }));

export const hideToast = () => useToast.setState({ toast: null });

const showNextToast = () => useToast.setState(({ waiting }) => ({ toast: waiting, waiting: null }));

export function ToastHost() {
  const toast = useToast((state) => state.toast);
  const styles = useStyles();
  const isInTab = useSegments().includes('(tabs)');
  const bottom = useSafeAreaInsets().bottom + (isInTab ? CLEARANCE.tab : CLEARANCE.page);

  useEffect(() => {
    if (!toast) return undefined;
    announce(toast.message);
    const timer = setTimeout(showNextToast, SHOWN_MS);
    return () => clearTimeout(timer);
  }, [toast]);

  function choose({ onPress }) {
    showNextToast();
    onPress();
  }

  return (
    <View role="status" pointerEvents="box-none" style={[styles.place, { bottom }]}>
      {toast && (
        <Row wrap={toast.actions.length > 1} gap={0} style={styles.toast}>
          <Text
            variant="label"
            tone="onInverse"
            numberOfLines={3}
            style={[styles.message, toast.actions.length > 1 && styles.ownLine]}
          >
            {toast.message}
          </Text>
          {toast.actions.map((action) => (
            <TextLink key={action.text} tone="inverseLink" onPress={() => choose(action)}>
              {action.text}
            </TextLink>
          ))}
        </Row>
      )}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  place: { position: 'absolute', left: PAGE_PADDING, right: PAGE_PADDING, alignItems: 'center' },
  toast: {
    width: '100%',
    maxWidth: COLUMN_WIDTH - 2 * PAGE_PADDING,
    paddingLeft: 16,
    paddingRight: 8,
    borderRadius: radius.card,
    backgroundColor: colors.inverse,
    justifyContent: 'flex-end',
  },
  message: { flexGrow: 1, flexShrink: 1, flexBasis: 0, marginVertical: 14, fontWeight: '400' },
  ownLine: { flexBasis: '100%', marginBottom: 0 },
}));
