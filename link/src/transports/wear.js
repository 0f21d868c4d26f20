// A node that passes between Bluetooth and Google's relay stays "reachable" and sends no event.
const LOOK_EVERY_MS = 5000;

/** The Wear OS Data Layer, through `native`: the WearLink module in this package's `android/`. */
export function wearTransport(native) {
  // Asked once: many phones have no Wear OS services, or no Play services at all.
  let availability;
  const isAvailable = () => (availability ??= native.isAvailable());

  return {
    send: async (text, key) => (await isAvailable()) && native.send(text, key),

    open({ onText, onReach, onHeld }) {
      let isOpen = true;
      let nextLook;

      /** Looks again only while there is another device. The system tells when one comes. */
      async function look() {
        const peer = await native.findPeer();
        clearTimeout(nextLook);
        nextLook = isOpen && peer !== 'none' ? setTimeout(look, LOOK_EVERY_MS) : undefined;
        if (isOpen) onReach(peer === 'nearby');
      }

      /** Any event shows that the services are there now, as after a first pairing. */
      const on = (event, handle) =>
        native.addListener(event, (body) => {
          availability = Promise.resolve(true);
          if (!nextLook || event === 'onPeers') look();
          handle?.(body);
        });
      const takeKept = () =>
        native.takeKept().then((texts) => texts.forEach((text) => onText(text)));
      const subscriptions = [
        on('onMessage', ({ text }) => onText(text)),
        on('onKept', takeKept),
        on('onHeld', ({ key }) => onHeld(key)),
        on('onPeers'),
      ];
      isAvailable().then((isThere) => isThere && look());
      takeKept();

      return () => {
        isOpen = false;
        clearTimeout(nextLook);
        for (const subscription of subscriptions) subscription.remove();
      };
    },
  };
}
