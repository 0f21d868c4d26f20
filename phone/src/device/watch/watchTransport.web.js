import { browserTransport } from '@startup-workspace/link/browser';

export const watchTransport = browserTransport('phone');

/** A browser links only to the round face in another of its windows. */
export const openWatchFace = () => window.open('/watch/', 'watch', 'width=460,height=600');
