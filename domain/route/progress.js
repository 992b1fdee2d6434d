// How far a route and its stops have got, as the driver and the office are told.
import { punctualityOf } from './schedule.js';
import {
  isDraftRoute,
  isLineIncomplete,
  isRouteUnfinished,
  isStopAhead,
  isStopDelivered,
  isStopFailed,
  isStopHalted,
  isStopOpen,
  isStopTakenOff,
} from './states.js';

/** How many of the stops ahead are `late`, and how many `atRisk` of it. */
export function countDelays(stops) {
  const ahead = stops.filter(isStopAhead).map(punctualityOf);
  const count = (kind) => ahead.filter((punctuality) => punctuality === kind).length;
  return { late: count('late'), atRisk: count('atRisk') };
}

export const isDeliveredInFull = (stop) =>
  isStopDelivered(stop) && !stop.lines.some(isLineIncomplete);

/** A damage report halts a stop, but its undamaged goods are still to be handed over. */
export const hasRestToDeliver = (stop) =>
  isStopHalted(stop) && stop.problems.some(({ type }) => type === 'damaged');

/** Taken off, failed or closed at a desk, with no proof from the door. */
export const isEndedByOffice = (stop) =>
  !stop.pod && (isStopTakenOff(stop) || isStopFailed(stop) || Boolean(stop.closure));

/** The driver has yet to acknowledge the version that is to be driven. */
export const isRouteUnseen = (route) =>
  isRouteUnfinished(route) && route.seenVersion < route.version;

/** Whether the office can still give it another driver or van. */
export const canBeReassigned = (route) => isDraftRoute(route) || route.stops.some(isStopOpen);
