// The queue as the driver's screens see it.
import { localDate } from '@bakery/domain/time/clock';
import { useMemo } from 'react';
import { useShallow } from 'zustand/react/shallow';
import { OBSTACLES } from '../queue/obstacles';
import { currentQueue, useQueueState } from './queueState';
import { useNow } from './useNow';

export { useStoredAnswers } from './useStoredAnswers';
export { useImageSource } from './useImageSource';
export { useNow };

/** `error` is a sentence, set only while there is no copy to show and none can be fetched. */
export function useToday() {
  const now = useNow();
  const { utcOffsets, ...today } = useQueueState(
    useShallow(({ day, routes, savedAt, obstacle }) => ({
      loaded: Boolean(day),
      utcOffsets: day?.utcOffsets,
      vehicle: day?.vehicle ?? null,
      routes,
      savedAt,
      error: day || !obstacle ? null : OBSTACLES[obstacle],
    })),
  );
  // Midnight passes with no signal too.
  const date = utcOffsets ? localDate(now, utcOffsets) : null;
  const { loaded, vehicle, routes, savedAt, error } = today;
  return useMemo(
    () => ({ loaded, date, vehicle, routes, savedAt, error }),
    [loaded, date, vehicle, routes, savedAt, error],
  );
}

export const useRouteById = (routeId) =>
  useQueueState((state) => state.routesById.get(routeId) ?? null);

export const useStop = (stopId) => useQueueState((state) => state.stopsById.get(stopId) ?? null);

/** Whether this event, or any event or image of this stop, is not on the server. */
export const useIsPending = (id) => useQueueState((state) => state.statusById.has(id));

/** The route as of this moment, with every event that has been saved. */
export const currentRoute = (routeId) =>
  currentQueue().store.getState().routesById.get(routeId) ?? null;

/** `{ now, place }`: what an event would be stamped with. */
export const currentMoment = () => currentQueue().moment();

export const sendNow = () => currentQueue().syncNow();
export const refreshToday = () => currentQueue().refresh();
export const recordEvents = (actions) => currentQueue().record(actions);
export const keepImage = (uri) => currentQueue().keepImage(uri);

/** An image that cannot be removed now is left to the clean-up. */
export const discardImage = (key) =>
  currentQueue()
    .discardImage(key)
    .catch(() => {});
