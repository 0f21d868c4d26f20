// Runs once, before the first screen is drawn.
import { Platform } from 'react-native';
import { restoreSession, useSession } from './auth/session';
import { loadIcons } from './components/ui/Icon';
import { queueToast } from './components/ui/toast';
import { watchClock } from './device/clock';
import { canRunHere, prepareHost } from './device/host';
import { watchReducedMotion } from './device/motion';
import { watchNetwork } from './device/network';
import { watchForUpdates } from './device/updates';

// Without the font the app still works, with blank icons.
const icons = loadIcons().catch(() => {});

if (canRunHere) {
  prepareHost();
  watchClock();
  watchNetwork();
  watchReducedMotion();
  watchForUpdates((onPress) =>
    queueToast('A new version is ready.', [{ text: 'Reload', onPress }]),
  );
  // A browser redraws text when its font arrives. A phone needs the font first.
  Promise.all([restoreSession(), Platform.OS !== 'web' && icons]).then(
    () => useSession.setState({ isRestored: true }),
    (error) => useSession.setState({ startFailure: error.message }),
  );
}
