import { hash } from 'node:crypto';
import { inBatches } from '../../db/rows.js';
import { getOrganization, withCalendar } from '../accounts/organization.js';
import { vehicleRows } from '../../db/recordRows.js';
import { lastRestoreId } from '../restores.js';
import { groupCalls } from '../../db/sharedReads.js';
import { currentRouteIds } from './current.js';
import { routeFromRow, routesWithIds, withStops } from '../../db/loadRoutes.js';
import { presentRoute } from './read.js';
import { withRecentRecipients } from './recipients.js';

async function addOutlines(db, orgId, driverIds, outlines) {
  const {
    today: date,
    utcOffsets,
    phone: officePhone,
  } = withCalendar(await getOrganization(db, orgId));
  const restoreId = await lastRestoreId(db);
  for (const id of driverIds)
    outlines.set(id, { date, utcOffsets, restoreId, officePhone, vehicle: null, routes: [] });
  const ofTheseDrivers = (query) => query.whereIn('driverId', driverIds);
  const [vehicles, routes] = await Promise.all([
    db('vehicles').where(ofTheseDrivers),
    routesWithIds(db, currentRouteIds(db, ofTheseDrivers, date)),
  ]);
  for (const row of vehicles)
    if (!row.deleted) outlines.get(row.driverId).vehicle = vehicleRows.fromRow(row);
  for (const row of routes) outlines.get(row.driverId).routes.push(routeFromRow(row));
}

/**
 * Returns `outlineOf(driver)`: a driver's day without its stops. It changes exactly when the whole
 * day does, live ETAs aside, so it answers "anything new?" without reading a stop. Phones that ask
 * at the same moment share the same three queries.
 */
export const outlineReader = (db) =>
  groupCalls(async (drivers) => {
    const outlines = new Map();
    for (const orgId of new Set(drivers.map((driver) => driver.orgId))) {
      const ids = drivers.filter((driver) => driver.orgId === orgId).map(({ id }) => id);
      for (const batch of inBatches(ids)) await addOutlines(db, orgId, batch, outlines);
    }
    return drivers.map(({ id }) => outlines.get(id));
  });

/** Changes with anything stored for the route, and after a restore, which can repeat a revision. */
const tagOfRoute = (route, { restoreId }) =>
  hash('sha1', JSON.stringify([route, restoreId]), 'base64url').slice(0, 11);

/** A route whose tag is among `knownTags` is just `{ id, tag, unchanged }`, and is not read. */
export async function wholeDay(db, outline, knownTags) {
  const tagged = outline.routes.map((route) => ({ ...route, tag: tagOfRoute(route, outline) }));
  const unknown = tagged.filter(({ tag }) => !knownTags.includes(tag));
  const whole = new Map();
  for (const route of (await withStops(db, unknown)).map(presentRoute))
    whole.set(route.id, { ...route, stops: await withRecentRecipients(db, route.stops) });
  const routes = tagged.map(({ id, tag }) => whole.get(id) ?? { id, tag, unchanged: true });
  return { ...outline, routes };
}
