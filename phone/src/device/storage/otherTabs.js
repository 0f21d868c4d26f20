// A phone runs one copy of the app, so there is nobody to tell.
import { createLocks } from './processLocks.js';

export const withLock = createLocks();
export const announce = () => {};
export const onAnnouncement = () => {};
