import { vehicleSchema } from '#domain/schemas/records';
import { caseless } from '#domain/text/parsing';
import { conflict, invalid } from '../errors.js';
import { dropLapsedReasons } from '../routing/plans.js';
import { refuseEditOfLoadedVehicle, useOfVehicle } from '../routing/vehicles.js';
import { flagFilter } from '../listing.js';
import { recordService } from './recordService.js';
import { vehicleRows } from '../../db/recordRows.js';

async function checkDriver(trx, { orgId, driverId }, before) {
  if (!driverId || driverId === before?.driverId) return;
  const driver = await trx('users').where({ orgId, id: driverId, role: 'driver' }).first();
  if (!driver?.active) throw invalid({ driverId: 'Choose an active driver' });
  const other = await trx('vehicles').where({ driverId, deleted: false }).first('plate');
  if (!other) return;
  const message = `${driver.displayName} already drives ${other.plate}`;
  throw conflict(message, { driverId: message });
}

function addDriver(query, db) {
  const driver = (column) =>
    db('users').select(column).where('users.id', db.ref('vehicles.driverId'));
  query.select(driver('displayName').as('driverName'), driver('users.active').as('driverActive'));
}

async function check(trx, vehicle, before) {
  await checkDriver(trx, vehicle, before);
  if (before) await refuseEditOfLoadedVehicle(trx, vehicle, before);
}

export const vehicles = recordService({
  table: 'vehicles',
  noun: 'Vehicle',
  schema: vehicleSchema,
  rows: vehicleRows,
  unique: { field: 'plate', label: 'plate', keyOf: caseless },
  searchFields: ['plate'],
  filters: { active: flagFilter },
  sorts: {
    capacityKg: ['"capacityKg"'],
    capacityL: ['"capacityL"'],
    driver: [`coalesce((select "sortKey" from users where users.id = vehicles."driverId"), '')`],
    active: ['active'],
  },
  addColumns: addDriver,
  check,
  onChange: (trx, { orgId }) => dropLapsedReasons(trx, orgId),
  onRemove: (trx, { id }) =>
    trx('stores').where({ usualVehicleId: id }).update({ usualVehicleId: null }),
  useOf: useOfVehicle,
});
