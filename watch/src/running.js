// The one Watch of this app.
import { WatchLink } from '@startup-workspace/link';
import { randomUUID } from 'expo-crypto';
import { store } from './device/jsonStore';
import { transport } from './device/transport';
import { Watch } from './model/Watch';

const TICK_MS = 2000;

export const uptime = () => performance.now();

export const watch = new Watch(new WatchLink(transport), {
  store,
  uptime,
  now: () => Date.now(),
  newId: randomUUID,
});

let starting;

export function start() {
  starting ??= watch.load().then(() => {
    watch.connect();
    setInterval(() => watch.tick(), TICK_MS);
  });
  return starting;
}
