// Runs once, before the first screen is drawn.
import { Platform } from 'react-native';
import { restoreSession, useSession } from './auth/session';
import { linkWatch } from './components/shell/loadLateCode';
import { loadIcons } from './components/ui/basics/Icon';
import { queueToast } from './components/ui/overlays/toast';
import { watchReducedMotion } from './device/display/motion';
import { canRunHere, prepareHost } from './device/system/host';
import { watchNetwork } from './device/system/network';
import { watchForUpdates } from './device/system/updates';
import { watchClock } from './device/time/clock';

// Without the font the app still works, with blank icons.
const icons = loadIcons().catch(() => {});

function onRestored() {
  useSession.setState({ isRestored: true });
  // The watch may have been out of reach at the sign-out, and still hold that user's codes.
  if (!useSession.getState().active) requestIdleCallback(linkWatch, { timeout: 1000 });
}

if (canRunHere) {
  prepareHost();
  watchClock();
  watchNetwork();
  watchReducedMotion();
  watchForUpdates((onPress) =>
    queueToast('A new version is ready.', [{ text: 'Reload', onPress }]),
  );
  // A browser redraws text when its font arrives. A phone needs the font first.
  Promise.all([restoreSession(), Platform.OS !== 'web' && icons]).then(onRestored, (error) =>
    useSession.setState({ startFailure: error.message }),
  );
}
