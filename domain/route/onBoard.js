import { fitsVehicle, loadOfStops } from '../goods/loads.js';

/** Delivered goods take no room. Those of a failed stop ride back to the depot. */
export const loadOnBoard = (stops) =>
  loadOfStops(stops.filter((stop) => stop.status !== 'delivered'));

/** Whether `goods`, which have `loadKg` and `loadL`, fit beside what the route's van still carries. */
export const hasRoomFor = ({ stops, vehicle }, { loadKg, loadL }) =>
  fitsVehicle(loadOnBoard([...stops, { loadKg, loadL }]), vehicle);

/** From `countStopsByStatus`: the office has taken every stop off a published route. */
export const isEmptied = ({ rescheduled, ...others }) =>
  rescheduled > 0 && Object.values(others).every((count) => count === 0);
