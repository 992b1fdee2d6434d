import { shopColumns, withShopName } from '../../db/recordRows.js';
import { pageOf } from '../listing.js';
import { matchesSearch } from '../search.js';

/** The stops that were given up on one day, and whose orders now stand on another. */
export function listAttempts(db, orgId, { date, orderId, storeId, q, ...page }) {
  const query = db('routes')
    .join('stops', 'stops.routeId', 'routes.id')
    .join('orders', 'orders.id', 'stops.orderId')
    .join('stores', 'stores.id', 'orders.storeId')
    .join('vehicles', 'vehicles.id', 'routes.vehicleId')
    .where({ 'routes.orgId': orgId, 'stops.status': 'rescheduled' })
    .whereNot('orders.deliveryDate', db.ref('routes.date'))
    .modify(matchesSearch, 'stores', q)
    .select('stops.id as stopId', 'stops.routeId', 'stops.orderId', 'routes.date', 'plate')
    .select(...shopColumns(db), 'orders.deliveryDate as movedTo')
    .select('orders.deleted as orderDeleted')
    .orderBy(['routes.date', 'stores.sortKey', 'stops.id']);
  if (date) query.where('routes.date', date);
  if (orderId) query.where('stops.orderId', orderId);
  if (storeId) query.where('orders.storeId', storeId);
  return pageOf(query, page).then(({ items, total }) => ({
    items: items.map((item) => ({
      ...withShopName(item),
      orderDeleted: Boolean(item.orderDeleted),
    })),
    total,
  }));
}
