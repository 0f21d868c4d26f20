// Runs once, before the first screen is drawn.
import { Platform } from 'react-native';
import { restoreSession, useSession } from './auth/session';
import { loadIcons } from './components/ui/basics/Icon';
import { queueToast } from './components/ui/overlays/toast';
import { watchClock } from './device/time/clock';
import { canRunHere, prepareHost } from './device/system/host';
import { watchReducedMotion } from './device/display/motion';
import { watchNetwork } from './device/system/network';
import { watchForUpdates } from './device/system/updates';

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
