import { Stack, useIsFocused } from 'expo-router';
import { Platform } from 'react-native';
import { Box } from '@/device/lists/elements';
import { useFocusReturn } from '@/device/overlays/useFocusReturn';
import { themedStyles } from '@/theme';

// A browser would otherwise throw away a covered page's layout. Going back would be slow, and a list's
// rows would measure 0 high meanwhile.
const KEEPS_COVERED_PAGE = Platform.select({ web: { presentation: 'transparentModal' } });
const OPTIONS = {
  headerShown: false,
  orientation: 'portrait_up',
  // From iOS 26 a swipe anywhere would go back, also one that is meant for a row. The edge still does.
  fullScreenGestureEnabled: false,
  ...KEEPS_COVERED_PAGE,
};

/** Wraps a page or a tab. In a browser one that is out of sight is then neither painted nor focused. */
export function InertOutOfSight({ children }) {
  return (
    <Box inert={!useIsFocused()} style={useStyles().screen}>
      {children}
    </Box>
  );
}

function StackedPage({ children }) {
  useFocusReturn(!useIsFocused());
  return <InertOutOfSight>{children}</InertOutOfSight>;
}

/** Pages that open over one another. */
export function PageStack() {
  return (
    <Stack
      screenOptions={OPTIONS}
      screenLayout={({ children }) => <StackedPage>{children}</StackedPage>}
    />
  );
}

const useStyles = themedStyles((colors) => ({ screen: { flex: 1, backgroundColor: colors.page } }));
