import { decode, encode } from '../src/messages.js';

/**
 * Stands in for the Kotlin module `WearLink`, as `native`, and for the other device. `peer` is
 * `nearby`, `distant` or `none`.
 */
export function fakeWearLink({ peer = 'nearby' } = {}) {
  const listeners = new Map();
  const kept = [];
  const emit = (event, body) => listeners.get(event)?.(body);
  const link = {
    /** Whether the device has Wear OS's services. */
    isAvailable: true,
    /** The names of the calls that went on to those services. */
    calls: [],
    /** What the app sent, each as `{ type, body, key }`. */
    sent: [],

    emit,
    receive: (type, body) => emit('onMessage', { text: encode(type, body) }),
    /** As a message that the listener service stored, whether or not the app was running. */
    receiveKept(type, body) {
      kept.push(encode(type, body));
      emit('onKept');
    },
    lastSent: (type) => link.sent.findLast((message) => message.type === type),
    /** The system tells only of a device that comes or goes. */
    movePeer(place) {
      const comesOrGoes = [peer, place].includes('none');
      peer = place;
      if (comesOrGoes) emit('onPeers');
    },
    /** The app's process has ended. */
    forgetListeners: () => listeners.clear(),
  };
  link.native = {
    isAvailable: async () => link.calls.push('isAvailable') && link.isAvailable,
    findPeer: async () => link.calls.push('findPeer') && peer,
    async send(text, key) {
      link.calls.push('send');
      link.sent.push({ ...decode(text), key });
    },
    takeKept: async () => kept.splice(0),
    addListener(event, listener) {
      listeners.set(event, listener);
      return { remove: () => listeners.delete(event) };
    },
  };
  return link;
}
