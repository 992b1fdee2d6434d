import { useIsFocused } from '@react-navigation/native';
import { useQuery, useQueryClient } from '@tanstack/react-query';
import { storesApi, vehiclesApi } from '../../../services/api';
import { positionsApi, routesApi } from '../../../services/dispatchApi';
import { retryWhileFailing } from '../layout/QueryState';

export const POLL_MS = 5000;

/** A query that is polled while its screen is in front. */
export function useLiveQuery(queryKey, queryFn, { enabled = true, ...options } = {}) {
  const isFocused = useIsFocused();
  return useQuery({
    queryKey,
    queryFn,
    refetchInterval: POLL_MS,
    enabled: enabled && isFocused,
    ...options,
  });
}

export const useRouteQuery = (id) =>
  useLiveQuery(['routes', 'one', id], () => routesApi.get(id), { enabled: Boolean(id) });

/** Routes without their stops: one date's, or those that matter now. */
export const useOverview = (date) =>
  useLiveQuery(['routes', 'overview', date], () => routesApi.overview(date));

export const usePositions = (options) => useLiveQuery(['positions'], positionsApi.latest, options);

export const useStorePins = (options) =>
  useLiveQuery(['stores', 'places'], async () => (await storesApi.pins()).items, {
    refetchInterval: 60_000,
    ...options,
  });

/**
 * Gives `change(call)`, which waits for a call and then for the screens to show its effect. They
 * are refreshed after a refusal too, since its cause is usually news to them.
 */
export function useChange() {
  const queryClient = useQueryClient();
  const refresh = () =>
    Promise.all(
      ['routes', 'exceptions', 'orders'].map((name) =>
        queryClient.invalidateQueries({ queryKey: [name] }),
      ),
    );
  return async function change(call) {
    const reply = await call.catch((error) => {
      refresh();
      throw error;
    });
    await refresh();
    return reply;
  };
}

/** The whole fleet, active or not. Undefined until it has loaded. */
export const useVehicles = () =>
  useLiveQuery([vehiclesApi.name, 'all'], () => vehiclesApi.list(), {
    refetchInterval: retryWhileFailing(),
  }).data?.items;
