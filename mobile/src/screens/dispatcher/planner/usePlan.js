import { isDraftRoute } from '@bakery/domain/route/states';
import { withLiveEtas } from '@bakery/domain/route/schedule';
import { useMemo } from 'react';
import { useColors } from '../../../context/theme';
import { useNow } from '../../../context/useNow';
import { routesApi } from '../../../services/dispatchApi';
import { routeColor } from '../route/markers';
import { POLL_MS, useLiveQuery, useStorePins } from '../queries/routes';
import { retryWhileFailing } from '../layout/QueryState';

// A day's routes come with all their stops, and change mostly by the dispatcher's own hand.
const UNHURRIED = { refetchInterval: retryWhileFailing(3 * POLL_MS) };

/** All in one query, so that a moved order never shows twice or not at all. */
async function readPlan(date) {
  const [routes, orders, { untickedVehicleIds, skippedVehicles }] = await Promise.all([
    routesApi.onDate(date),
    routesApi.openOrders(date),
    routesApi.lastPlan(date),
  ]);
  return { routes, orders, untickedVehicleIds, skippedVehicles };
}

export const usePlanQuery = (date, options) =>
  useLiveQuery(['routes', 'plan', date], () => readPlan(date), { ...UNHURRIED, ...options });

/** A date's routes, each with its `color`, and its open orders, each with its `store`. */
export function usePlan(date) {
  const colors = useColors();
  const now = useNow();
  const query = usePlanQuery(date);
  const { data: pins } = useStorePins();

  const plan = useMemo(() => {
    const {
      routes = [],
      orders = [],
      untickedVehicleIds = [],
      skippedVehicles = [],
    } = query.data ?? {};
    const stores = new Map(pins?.map((pin) => [pin.id, pin]));
    return {
      routes: routes.map((route, index) => ({
        ...withLiveEtas(route, now),
        color: routeColor(colors, index),
      })),
      orders: orders.map((order) => ({ ...order, store: stores.get(order.storeId) })),
      untickedVehicleIds,
      skippedVehicles,
    };
  }, [query.data, pins, colors, now]);
  return { query, plan };
}

export const draftsOf = ({ routes }) =>
  routes.filter((route) => isDraftRoute(route) && route.stops.length > 0);

/** How many orders Optimize would plan. */
export const countToPlan = (plan) =>
  draftsOf(plan).reduce((count, { stops }) => count + stops.length, plan.orders.length);
