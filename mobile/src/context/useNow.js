import { isOfficeRole } from '@bakery/domain/route/states';
import { useSyncExternalStore } from 'react';
import { AppState } from 'react-native';
import { useServerTime } from '../services/serverTime';
import { useQueueState } from './queueState';
import { useSession } from './session';

const TICK_MS = 15_000;

// One clock for all, so that a tick is one render.
const listeners = new Set();
let phoneTime = Date.now();
let stopTicking = null;

function tick() {
  phoneTime = Date.now();
  for (const listener of listeners) listener();
}

function startTicking() {
  const timer = setInterval(tick, TICK_MS);
  const foreground = AppState.addEventListener('change', tick);
  tick();
  return () => {
    clearInterval(timer);
    foreground.remove();
  };
}

function subscribe(listener) {
  listeners.add(listener);
  if (listeners.size === 1) stopTicking = startTicking();
  return () => {
    listeners.delete(listener);
    if (listeners.size === 0) stopTicking();
  };
}

/** Epoch milliseconds by the server's clock. */
export function useNow() {
  // A driver's queue stores its correction, to have it with no signal too.
  const stored = useQueueState((state) => state.clockOffset);
  const heard = useServerTime((state) => state.offset);
  const offset = useSession(({ user }) => isOfficeRole(user?.role)) ? heard : stored;
  return useSyncExternalStore(subscribe, () => phoneTime) + offset;
}
