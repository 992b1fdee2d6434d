// What the last Optimize of a date leaves behind: its vans, and why orders stayed unplanned.
import { fitsVehicle } from '#domain/goods/loads';
import { hasRoomFor } from '#domain/route/onBoard';
import { leftOutFor } from '#domain/goods/orders';
import { isDraftRoute, isRouteCompleted } from '#domain/route/states';
import { inBatches, rowCodec } from '../../db/rows.js';
import { vehicleRows } from '../../db/recordRows.js';

const planRows = rowCodec({
  hidden: ['orgId', 'search'],
  flags: ['fewestVans'],
  json: ['vehicleIds', 'untickedVehicleIds', 'skippedVehicles', 'lastVehicleIds'],
});

// Enough to try the planner's choices and come back to the first plan.
const SEARCHES_KEPT = 6;

const NO_PLAN = {
  vehicleIds: [],
  untickedVehicleIds: [],
  skippedVehicles: [],
  fewestVans: false,
  lastVehicleIds: {},
};

const activeVehicles = async (db, orgId) =>
  (await db('vehicles').where({ orgId, deleted: false, active: true }).orderBy('sortKey')).map(
    vehicleRows.fromRow,
  );

const leftOutOrders = (db, orgId) =>
  db('orders').where({ orgId, deleted: false, status: 'open' }).whereNotNull('leftOut');

export async function getPlan(db, orgId, date) {
  const row = await db('plans').where({ orgId, date }).first();
  return row ? planRows.fromRow(row) : { date, ...NO_PLAN };
}

/** Each `search` that `rememberPlan` was lately given for the date, newest first. */
export async function recentSearchesOf(db, { orgId, date }) {
  const row = await db('plans').where({ orgId, date }).first('search');
  return JSON.parse(row?.search ?? '[]');
}

/**
 * `vehicleIds` are the vans that the search had, of those `ticked`. Each of `unplanned` is
 * `{ stop, reason }`. Resolves to the reasons as the reply gives them.
 */
export async function rememberPlan(trx, { orgId, date }, { ticked, unplanned, search, ...plan }) {
  const { vehicleIds } = plan;
  const fleet = await activeVehicles(trx, orgId);
  const unticked = fleet.filter(({ id }) => !ticked.includes(id));
  const untickedVehicleIds = unticked.map(({ id }) => id);
  const others = (await recentSearchesOf(trx, { orgId, date })).filter(
    ({ key }) => key !== search.key,
  );
  const searches = JSON.stringify([search, ...others].slice(0, SEARCHES_KEPT));
  await trx('plans')
    .insert(planRows.toRow({ ...plan, orgId, date, untickedVehicleIds, search: searches }))
    .onConflict(['orgId', 'date'])
    .merge();

  const used = fleet.filter(({ id }) => vehicleIds.includes(id));
  function advice(stop) {
    const fits = (van) => fitsVehicle(stop, van);
    const other = !used.some(fits) && unticked.find(fits);
    return other ? ` ${other.plate} could take it, but was not ticked.` : '';
  }
  const reasons = [];
  for (const { stop, reason: cause } of unplanned) {
    const reason = cause + advice(stop);
    const leftOut = leftOutFor({ ...stop, storeId: stop.store.id, deliveryDate: date }, reason);
    await trx('orders')
      .where({ id: stop.orderId })
      .update({ leftOut: JSON.stringify(leftOut) });
    reasons.push({ orderId: stop.orderId, reason });
  }
  return reasons;
}

/** The plan's vans and those added since, each with the load of its route, if it has one. */
async function vansOfPlan(trx, orgId, date) {
  const { vehicleIds } = await getPlan(trx, orgId, date);
  const routes = await trx('routes').where({ orgId, date }).orderBy('startAt', 'desc');
  return (await activeVehicles(trx, orgId)).flatMap((vehicle) => {
    const own = routes.filter((route) => route.vehicleId === vehicle.id);
    const draft = own.find(isDraftRoute);
    if (!draft && !vehicleIds.includes(vehicle.id)) return [];
    const route = draft ?? own.find((other) => !isRouteCompleted(other));
    return [{ vehicle, stops: route ? [{ loadKg: route.loadKg, loadL: route.loadL }] : [] }];
  });
}

/** After room was made on a van: an order that now fits one is no longer left out for lack of it. */
export async function dropLapsedReasons(trx, orgId) {
  const rows = await leftOutOrders(trx, orgId).select('id', 'deliveryDate', 'leftOut');
  for (const date of new Set(rows.map((row) => row.deliveryDate))) {
    const vans = await vansOfPlan(trx, orgId, date);
    const lapsed = rows
      .filter((row) => row.deliveryDate === date)
      .filter((row) => vans.some((van) => hasRoomFor(van, JSON.parse(row.leftOut))));
    for (const ids of inBatches(lapsed.map(({ id }) => id)))
      await trx('orders').whereIn('id', ids).update({ leftOut: null });
  }
}
