import pLimit from 'p-limit';
import { useEffect } from 'react';

// expo-crypto relies on crypto.randomUUID, which browsers withhold on an insecure address.
export { v4 as newId } from 'uuid';

export const HOW_TO_ALLOW_CAMERA =
  "The camera is not allowed. Allow it in the browser's settings for this site, then try again.";

/** A page cannot open the browser's settings. */
export const openCameraSettings = null;

export function onReconnect(listener) {
  window.addEventListener('online', listener);
  return () => window.removeEventListener('online', listener);
}

// A browser drops the lock whenever the page is hidden, and Safari may want a tap before it gives one.
const CHANCES = ['visibilitychange', 'click', 'touchend'];

export function useScreenAwake() {
  useEffect(() => {
    const inTurn = pLimit(1);
    let lock = null;
    async function renew() {
      if (!lock || lock.released)
        lock = await navigator.wakeLock?.request('screen').catch(() => null);
    }
    const take = () => document.hidden || inTurn(renew);
    take();
    for (const type of CHANCES) document.addEventListener(type, take, true);
    return () => {
      for (const type of CHANCES) document.removeEventListener(type, take, true);
      inTurn(() => lock?.release());
    };
  }, []);
}
