// A browser's watch is silent while the van stands still, so this asks again and again instead.

const EVERY_MS = 5000;
const OPTIONS = { enableHighAccuracy: true, maximumAge: EVERY_MS, timeout: 20_000 };

export async function shareLocation(onFixes, onOff) {
  let isSharing = true;
  let timer;

  const askSoon = () => (timer = setTimeout(ask, EVERY_MS));

  function onFix({ coords: { latitude: lat, longitude: lng, accuracy, speed } }) {
    if (!isSharing) return;
    onFixes([{ lat, lng, accuracy, speed, timestamp: Date.now() }]);
    askSoon();
  }

  function onError(error) {
    if (!isSharing) return;
    if (error.code === error.PERMISSION_DENIED) onOff();
    else askSoon();
  }

  const ask = () => navigator.geolocation.getCurrentPosition(onFix, onError, OPTIONS);
  ask();
  return () => {
    isSharing = false;
    clearTimeout(timer);
  };
}

export const mayShareLocation = async () =>
  (await navigator.permissions.query({ name: 'geolocation' })).state === 'granted';

/** A browser cannot track in the background. */
export function defineLocationTask() {}
