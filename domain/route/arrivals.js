// When the van reached a stop's door. Lateness rests on it, and one stray tap can claim it.
import { MINUTE, toMillis } from '../time/clock.js';
import { isStopAhead } from './states.js';
import { greatCircleKm, travelSeconds } from './travel.js';

export const SAME_DOOR_KM = 0.5;
// No van beats its planned driving time by more than this factor.
const TOP_PACE = 2;

const NO_ARRIVAL = { arrivedAt: null, arrivalPlace: null };

const knownPlaceOf = ({ lat, lng }) => (lat == null ? null : { lat, lng });
const arrivalOf = ({ arrivedAt, arrivalPlace = null }) => ({ arrivedAt, arrivalPlace });

/** The drive from the depot does not fit before the arrival, and fits between it and `event`. */
function precedesTheDrive({ depot, travel, startedAt }, stop, arrivedAt, event) {
  const drive = (travelSeconds(depot, stop.store, travel) * 1000) / TOP_PACE;
  const before = toMillis(arrivedAt) - toMillis(startedAt);
  const after = toMillis(event.at) - toMillis(arrivedAt) - stop.serviceMinutes * MINUTE;
  return before < drive && after >= drive;
}

/** The phone's two places say more than the store's pin, which may be wrong. */
const wasAtDoor = (route, stop, { arrivedAt, arrivalPlace }, event) =>
  arrivalPlace
    ? greatCircleKm(arrivalPlace, knownPlaceOf(event) ?? stop.store) <= SAME_DOOR_KM
    : !precedesTheDrive(route, stop, arrivedAt, event);

/**
 * The arrival of the visit in which `event` happened: an earlier one at that door, or else the
 * event itself. Uploads overtake each other, so an arrival that lapsed after the event counts too.
 */
export function arrivalFor(route, stop, event) {
  const lapsedSince = stop.lapsedArrival?.lapsedAt > event.at ? [stop.lapsedArrival] : [];
  const earlier = [...lapsedSince, stop].find(
    (arrival) =>
      arrival.arrivedAt && arrival.arrivedAt <= event.at && wasAtDoor(route, stop, arrival, event),
  );
  return earlier ? arrivalOf(earlier) : { arrivedAt: event.at, arrivalPlace: knownPlaceOf(event) };
}

function withArrival(stop, arrival) {
  const statusIfAhead = arrival.arrivedAt ? 'arrived' : 'pending';
  return { ...stop, ...arrival, status: isStopAhead(stop) ? statusIfAhead : stop.status };
}

/** An arrival can be undone and repeated, so only the events' ids tell a resent one from a new one. */
function changeArrival(stop, event, arrival) {
  const folded = stop.arrivalEventIds ?? [];
  if (stop.pod || folded.includes(event.id)) return stop;
  return { ...withArrival(stop, arrival), arrivalEventIds: [...folded, event.id] };
}

export const arrived = (stop, event, route) =>
  changeArrival(stop, event, arrivalFor(route, stop, event));

export const arrivalUndone = (stop, event) => changeArrival(stop, event, NO_ARRIVAL);

/** After this event the van drives on from its store, and any arrival before it has lapsed. */
export const endsVisit = ({ type, problemType }) =>
  type === 'delivered' || problemType === 'closed';

/** Whether the stop may hold an arrival that can still lapse. */
export const mayHoldArrival = ({ status }) => status !== 'pending' && status !== 'delivered';

/** Two orders for one store are one visit, so a proof leaves the other's arrival standing. */
export function withArrivalsLapsed(stops, visited, event) {
  const goesOn = (stop) => event.type === 'delivered' && stop.store.id === visited.store.id;
  // The office may have closed the visited stop as delivered before the phone could report.
  const isUnproven = (stop) => mayHoldArrival(stop) || (stop === visited && !stop.pod);
  const lapses = (stop) =>
    isUnproven(stop) && stop.arrivedAt && stop.arrivedAt <= event.at && !goesOn(stop);
  const lapse = (stop) => ({
    ...withArrival(stop, NO_ARRIVAL),
    lapsedArrival: { ...arrivalOf(stop), lapsedAt: event.at },
  });
  return stops.map((stop) => (lapses(stop) ? lapse(stop) : stop));
}
