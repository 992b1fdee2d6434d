import { minus } from '../goods/decimals.js';
import { exceeds, fitsVehicle } from '../goods/loads.js';
import { loadOfStops } from './stops.js';
import { isStopDelivered } from './states.js';

/** Delivered goods take no room. Those of a failed stop ride back to the depot. */
export const loadOnBoard = (stops) => loadOfStops(stops.filter((stop) => !isStopDelivered(stop)));

/** Whether `goods`, which have `loadKg` and `loadL`, fit beside what the route's van still carries. */
export const hasRoomFor = ({ stops, vehicle }, { loadKg, loadL }) =>
  fitsVehicle(loadOnBoard([...stops, { loadKg, loadL }]), vehicle);

/** The `loadKg` and `loadL` that the route's van can still take. */
export function roomLeft({ stops, vehicle }) {
  const { loadKg, loadL } = loadOnBoard(stops);
  return { loadKg: minus(vehicle.capacityKg, loadKg), loadL: minus(vehicle.capacityL, loadL) };
}

/** From `countStopsByStatus`: the office has taken every stop off a published route. */
export const isEmptied = ({ rescheduled, ...others }) =>
  rescheduled > 0 && Object.values(others).every((count) => count === 0);

/** Each of the van's capacities that the goods on board exceed. */
export function overloadsOf(stops, { capacityKg, capacityL }) {
  const { loadKg, loadL } = loadOnBoard(stops);
  return [
    { field: 'capacityKg', load: loadKg, capacity: capacityKg, unit: 'kg' },
    { field: 'capacityL', load: loadL, capacity: capacityL, unit: 'litres' },
  ].filter(({ load, capacity }) => exceeds(load, capacity));
}

/** Why the van cannot take the route's goods, or null. */
export function describeOverload({ stops, vehicle }) {
  const [overload] = overloadsOf(stops, vehicle);
  if (!overload) return null;
  const { load, capacity, unit } = overload;
  return `${vehicle.plate} would be overloaded: ${load} ${unit} against a capacity of ${capacity} ${unit}`;
}
