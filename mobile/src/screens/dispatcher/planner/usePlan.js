import { isDraftRoute } from '@bakery/domain/route/states';
import { plannedPauses, returnTimeOf, withLiveEtas } from '@bakery/domain/route/schedule';
import { useMemo } from 'react';
import { useColors } from '../../../context/theme';
import { useNow } from '../../../context/useNow';
import { routesApi } from '../../../services/dispatchApi';
import { routeColor } from '../../../components/map/markers';
import { POLL_MS, useLiveQuery, useStorePins, useVehicles } from '../queries/routes';
import { retryWhileFailing } from '../layout/QueryState';

// A day's routes come with all their stops, and change mostly by the dispatcher's own hand.
const UNHURRIED = { refetchInterval: retryWhileFailing(3 * POLL_MS) };

/** All in one query, so that a moved order never shows twice or not at all. */
async function readPlan(date) {
  const [routes, orders, lastPlan] = await Promise.all([
    routesApi.onDate(date),
    routesApi.openOrders(date),
    routesApi.lastPlan(date),
  ]);
  return { ...lastPlan, routes, orders };
}

export const usePlanQuery = (date, options) =>
  useLiveQuery(['routes', 'plan', date], () => readPlan(date), { ...UNHURRIED, ...options });

/**
 * A date's routes, each with its `color`, `finishAt` and `plannedPauses`, and its open orders, each
 * with its `store`. `lastVanOf` gives the van that served a store before this date.
 */
export function usePlan(date) {
  const colors = useColors();
  const now = useNow();
  const query = usePlanQuery(date);
  const { data: pins } = useStorePins();
  const fleet = useVehicles();

  const plan = useMemo(() => {
    const {
      routes = [],
      orders = [],
      untickedVehicleIds = [],
      skippedVehicles = [],
      fewestVans = false,
      lastVehicleIds = {},
    } = query.data ?? {};
    const stores = new Map(pins?.map((pin) => [pin.id, pin]));
    const vans = new Map(fleet?.map((van) => [van.id, van]));
    const lastVans = Object.entries(lastVehicleIds).map(([storeId, id]) => [storeId, vans.get(id)]);
    return {
      routes: routes
        .map((route) => withLiveEtas(route, now))
        .map((route, index) => ({
          ...route,
          ...plannedPauses(route),
          finishAt: returnTimeOf(route, now),
          color: routeColor(colors, index),
        })),
      orders: orders.map((order) => ({ ...order, store: stores.get(order.storeId) })),
      untickedVehicleIds,
      skippedVehicles,
      fewestVans,
      lastVanOf: new Map(lastVans.filter(([, van]) => van)),
    };
  }, [query.data, pins, fleet, colors, now]);
  return { query, plan };
}

export const draftsOf = ({ routes }) =>
  routes.filter((route) => isDraftRoute(route) && route.stops.length > 0);

/** How many orders Optimize would plan. */
export const countToPlan = (plan) =>
  draftsOf(plan).reduce((count, { stops }) => count + stops.length, plan.orders.length);
