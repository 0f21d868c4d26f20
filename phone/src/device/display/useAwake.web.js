import { useEffect } from 'react';

/** Keeps the screen on while the caller is shown. A browser drops the lock each time its page is hidden. */
export function useAwake() {
  useEffect(() => {
    let lock;
    const hold = () => {
      // A browser may refuse, as when it saves battery.
      if (!document.hidden) lock = navigator.wakeLock?.request('screen').catch(() => {});
    };
    hold();
    document.addEventListener('visibilitychange', hold);
    return () => {
      document.removeEventListener('visibilitychange', hold);
      lock?.then((held) => held?.release());
    };
  }, []);
}
