import { isDraftRoute } from '@bakery/domain/route/states';
import { useIsFocused } from '@react-navigation/native';
import { useQueries } from '@tanstack/react-query';
import { routesApi } from '../../../services/dispatchApi';
import { POLL_MS } from '../queries/routes';

// More would be a tangle to the eye, and a burden on the server.
const MOST = { routes: 20, stops: 400 };
const AT_ONCE_MS = 50;

function firstThatFit(routes) {
  let stops = 0;
  return routes.slice(0, MOST.routes).filter(({ stopCount }) => (stops += stopCount) <= MOST.stops);
}

/** Changes whenever the route would be drawn differently. */
const stampOf = ({ version, totalKm, counts, lateAheadStops, nextStop }) =>
  JSON.stringify([version, totalKm, counts, lateAheadStops, nextStop?.id]);

function queryOf(summary, enabled) {
  const stamp = stampOf(summary);
  return {
    queryKey: ['routes', 'drawn', summary.id],
    queryFn: async () => ({ ...(await routesApi.get(summary.id)), stamp }),
    enabled,
    staleTime: Infinity,
    refetchInterval({ state: { data, error } }) {
      if (error) return POLL_MS;
      return data && data.stamp !== stamp && AT_ONCE_MS;
    },
  };
}

const loaded = (results) => results.flatMap(({ data }) => data ?? []);

/**
 * The whole routes for the map: as many of the night's as fit, and the chosen one. They are not
 * polled. One is fetched again only when its summary shows that it has changed.
 */
export function useDrawnRoutes({ night, chosen }) {
  const isFocused = useIsFocused();
  const published = night.routes.filter((route) => !isDraftRoute(route));
  const first = firstThatFit(published);
  const wanted = chosen ? [...first.filter(({ id }) => id !== chosen.id), chosen] : first;
  const queries = wanted.map((summary) => queryOf(summary, isFocused));
  return {
    drawn: useQueries({ queries, combine: loaded }),
    drawnCount: first.length,
    undrawnCount: published.length - first.length,
  };
}
