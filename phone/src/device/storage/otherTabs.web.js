const channel = new BroadcastChannel('startup-workspace');

export const withLock = (name, work) => navigator.locks.request(name, work);
export const announce = (message) => channel.postMessage(message);
export const onAnnouncement = (listener) =>
  channel.addEventListener('message', ({ data }) => listener(data));
