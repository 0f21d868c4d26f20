import { QueryClientProvider } from '@tanstack/react-query';
import { DarkTheme, DefaultTheme, ThemeProvider } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { ThemeProvider as PaperThemeProvider } from 'react-native-paper';
import { queryClient, useSession } from '@/auth/session';
import { GestureRoot } from '@/device/lists/Swipeable';
import { canRunHere } from '@/device/system/host';
import { SchemeContext, themedStyles, useColors, useSystemScheme } from '@/theme';
import { paperThemes } from '@/theme/paperColors';
import { PageStack } from '../layout/PageStack';
import { EmptyState } from '../ui/basics/EmptyState';
import { ToastHost } from '../ui/overlays/toast';

function Routes({ scheme }) {
  const styles = useStyles();
  const colors = useColors();
  const { isRestored, startFailure } = useSession();
  const base = scheme === 'dark' ? DarkTheme : DefaultTheme;
  return (
    <ThemeProvider value={{ ...base, colors: { ...base.colors, background: colors.page } }}>
      <GestureRoot style={styles.app}>
        {!canRunHere && (
          <EmptyState
            icon="lock-outline"
            title="This address needs HTTPS"
            text="A browser keeps your data and sign-in safe only over HTTPS, or on the server’s own machine at localhost. The phone app can use this address as it is."
          />
        )}
        {startFailure && (
          <EmptyState
            icon="database-alert-outline"
            title="This device’s storage can’t be read"
            text={startFailure}
          />
        )}
        {isRestored && <PageStack />}
        <ToastHost />
      </GestureRoot>
    </ThemeProvider>
  );
}

export function AppRoot() {
  const scheme = useSystemScheme();
  return (
    <SchemeContext value={scheme}>
      <PaperThemeProvider theme={paperThemes[scheme]}>
        <QueryClientProvider client={queryClient}>
          <StatusBar style="auto" />
          <Routes scheme={scheme} />
        </QueryClientProvider>
      </PaperThemeProvider>
    </SchemeContext>
  );
}

const useStyles = themedStyles((colors) => ({ app: { flex: 1, backgroundColor: colors.page } }));
