// What was said of an order at the dock follows it to its next stop, through moves and merges.
import { isDeepStrictEqual } from 'node:util';
import { latestMarks, marksOf, mergedMarks } from '#domain/route/loadingFold';
import { selectByIds } from '../../db/rows.js';
import { lineRows } from '../orders/rows.js';

/** The orders that were merged into these, however many merges ago. */
async function mergeSourcesOf(trx, orderIds) {
  if (orderIds.length === 0) return [];
  const merged = trx('orders').select('id', 'mergedIntoId').whereNotNull('mergedIntoId');
  const sources = await selectByIds(merged, 'mergedIntoId', orderIds);
  const sourceIds = sources.map(({ id }) => id);
  return [...sources, ...(await mergeSourcesOf(trx, sourceIds))];
}

/** Another day's goods are baked and packed anew, so only the stops of `date` count. */
async function takenOffStops(trx, date, orderIds) {
  const query = trx('stops')
    .join('routes', 'routes.id', 'stops.routeId')
    .where({ 'routes.date': date, 'stops.status': 'rescheduled' })
    .select('document');
  const rows = await selectByIds(query, 'stops.orderId', orderIds);
  return rows.map(({ document }) => JSON.parse(document));
}

/** Returns `historyOf(orderId)`, which gives the order's `loading` and `mergedOrderIds`. */
async function readEarlierLoading(trx, date, orderIds) {
  const sources = await mergeSourcesOf(trx, orderIds);
  const sourceIds = sources.map(({ id }) => id);
  const earlier = await takenOffStops(trx, date, [...orderIds, ...sourceIds]);
  const lines = await selectByIds(trx('order_lines'), 'orderId', sourceIds);
  const linesOf = (id) => lines.filter(({ orderId }) => orderId === id).map(lineRows.fromRow);

  return function historyOf(orderId) {
    const parts = sources
      .filter(({ mergedIntoId }) => mergedIntoId === orderId)
      .map(({ id }) => ({ id, lines: linesOf(id), ...historyOf(id) }));
    const own = earlier.filter((stop) => stop.orderId === orderId).flatMap(marksOf);
    return {
      loading: latestMarks([...own, ...mergedMarks(parts)]),
      mergedOrderIds: parts.flatMap(({ id, mergedOrderIds }) => [id, ...mergedOrderIds]).sort(),
    };
  };
}

/** For the `stops` of a published route on `date`. One with no earlier marks stays the same object. */
export async function withEarlierLoading(trx, date, stops) {
  const orderIds = stops.map(({ orderId }) => orderId);
  const historyOf = await readEarlierLoading(trx, date, orderIds);
  return stops.map((stop) => {
    const { loading, mergedOrderIds } = historyOf(stop.orderId);
    const next = { ...stop };
    if (loading.length > 0) next.loading = latestMarks([...marksOf(stop), ...loading]);
    if (mergedOrderIds.length > 0) next.mergedOrderIds = mergedOrderIds;
    return isDeepStrictEqual(next, stop) ? stop : next;
  });
}
