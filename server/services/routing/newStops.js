import { randomUUID } from 'node:crypto';
import { windowOn } from '#domain/time/calendar';
import { newStop } from '#domain/route/stops';
import { learnedTimesOf } from '../../db/learnedTimes.js';
import { selectByIds } from '../../db/rows.js';
import { storeRows, twinColumn } from '../../db/recordRows.js';

/** Returns `stopsFor(db, orders)`, for making one route's stops a few at a time. */
export function stopMaker(route) {
  // Time-zone arithmetic is slow, and most stores share a few windows.
  const windows = new Map();
  function windowOf(store) {
    const key = store.windowStart + store.windowEnd;
    if (!windows.has(key)) windows.set(key, windowOn(route.date, store, route.timezone));
    return windows.get(key);
  }

  return async function stopsFor(db, orders) {
    const storeIds = orders.map((order) => order.storeId);
    const rows = await selectByIds(db('stores').select('*', twinColumn(db)), 'id', storeIds);
    const stores = new Map(rows.map((row) => [row.id, storeRows.fromRow(row)]));
    const { doors } = await learnedTimesOf(db, route);
    return orders.map(({ id: orderId, storeId, lines }) =>
      newStop({
        id: randomUUID(),
        routeId: route.id,
        orderId,
        store: stores.get(storeId),
        lines,
        window: windowOf(stores.get(storeId)),
        serviceMinutes:
          doors?.byStore[storeId]?.minutes ?? doors?.usualMinutes ?? route.serviceMinutes,
      }),
    );
  };
}

/** Pending stops on `route` for whole `orders`, from the stores and products as they are now. */
export const stopsForOrders = (db, route, orders) => stopMaker(route)(db, orders);
