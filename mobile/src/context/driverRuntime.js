import { isOfficeRole } from '@bakery/domain/route/states';
import { useEffect, useRef } from 'react';
import { AppState } from 'react-native';
import { useShallow } from 'zustand/react/shallow';
import { isParked } from '../queue/items';
import { noticeOf } from '../queue/routeChanges';
import { onReconnect } from '../services/device';
import { signal } from '../services/feedback';
import { useQueue, useQueueState } from './queueState';
import { refreshUser, useSession } from './session';
import { useLocationSharing } from './useLocationSharing';

const newsIn = (state) => [
  ...[...state.routesById.values()]
    .filter(({ id }) => ['changed', 'withdrawn'].includes(noticeOf(state, id)))
    .map(({ id, version }) => `${id}@${version}`),
  ...(state.restoreNotice ? ['restore'] : []),
  ...state.uploads.filter(isParked).map(({ event }) => event.id),
];

/** Once for each edit by the office and each parked upload, whichever screen is in front. */
function useBuzzOnNews() {
  const news = useQueueState(useShallow(newsIn));
  const buzzedFor = useRef([]);
  useEffect(() => {
    if (news.some((item) => !buzzedFor.current.includes(item))) signal('notice');
    buzzedFor.current = news;
  }, [news]);
}

/** Runs `queue`, if there is one. A new token starts it afresh, which ends an expired session's pause. */
function useRunning(queue) {
  const serverUrl = useSession((session) => session.serverUrl);
  const token = useSession((session) => session.token);
  useEffect(() => {
    if (!queue) return undefined;
    queue.start();
    const stopListening = onReconnect(queue.reconnect, serverUrl);
    const foreground = AppState.addEventListener('change', (state) => {
      if (state === 'active') queue.syncNow();
    });
    return () => {
      foreground.remove();
      stopListening();
      queue.stop();
    };
  }, [queue, serverUrl, token]);
}

/** A gateway's 401 can look just like the server's. If calls get through again, it was not ours. */
function useSessionRecheck() {
  const isGettingThrough = useQueueState((state) => state.isOpen && !state.obstacle);
  useEffect(() => {
    if (isGettingThrough && useSession.getState().expired) refreshUser();
  }, [isGettingThrough]);
}

/** Runs the signed-in driver's queue for as long as the driver's screens are mounted. */
export function useDriverRuntime() {
  const queue = useQueue();
  const ready = useQueueState((state) => state.isOpen || Boolean(state.obstacle));
  useRunning(queue);
  useSessionRecheck();
  useLocationSharing(queue);
  useBuzzOnNews();
  return { ready };
}

/** Sends what someone left on this phone as a driver, before they were given an office role. */
export function useFormerDriverUploads() {
  const isInOffice = useSession(({ user }) => isOfficeRole(user?.role));
  const queue = useQueue();
  const isWaiting = useQueueState(({ uploads }) => isInOffice && uploads.length > 0);
  useEffect(() => {
    if (isInOffice) queue.open().catch(() => {});
  }, [isInOffice, queue]);
  useRunning(isWaiting ? queue : null);
}
