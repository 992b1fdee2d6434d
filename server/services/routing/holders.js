export const addHolder = (trx, routeId, driverId) =>
  trx('route_holders').insert({ routeId, driverId }).onConflict().ignore();

/** Anyone who was ever given a route may upload for it. A draft has no holders. */
export const hasHeld = async (db, routeId, driverId) =>
  Boolean(await db('route_holders').where({ routeId, driverId }).first());

export const hasEverDriven = async (db, driverId) =>
  Boolean(await db('route_holders').where({ driverId }).first());

export const wasHandedOver = async (db, routeId) =>
  (await db('route_holders').where({ routeId }).pluck('driverId')).length > 1;
