// The one WatchHost of this app. It runs while signed out too, to tell the watch so.
import { WatchLink } from '@startup-workspace/link';
import { useSession } from '../auth/session';
import { deviceWritesDayFirst } from '../device/time/locale';
import { watchTransport } from '../device/watch/watchTransport';
import { WatchHost } from './WatchHost';

export const watchHost = new WatchHost(new WatchLink(watchTransport), {
  now: () => Date.now(),
  writesDayFirst: deviceWritesDayFirst,
});

let isStarted = false;

export function startLink() {
  if (isStarted || !watchTransport) return;
  isStarted = true;
  // A moment later, since a new sign-in passes through "signed out" on its way.
  const follow = () => queueMicrotask(() => watchHost.follow(useSession.getState().active));
  useSession.subscribe(follow);
  watchHost.follow(useSession.getState().active);
  watchHost.connect();
}
