import { useEffect } from 'react';

// A browser drops the lock whenever the page is hidden, and Safari may want a tap before it gives one.
const CHANCES = ['visibilitychange', 'click'];

export function useScreenAwake() {
  useEffect(() => {
    let lock = Promise.resolve(null);
    const request = () => navigator.wakeLock?.request('screen').catch(() => null);
    function take() {
      if (!document.hidden) lock = lock.then((held) => (held && !held.released ? held : request()));
    }
    take();
    for (const type of CHANCES) document.addEventListener(type, take, true);
    return () => {
      for (const type of CHANCES) document.removeEventListener(type, take, true);
      lock.then((held) => held?.release());
    };
  }, []);
}
