// What each driver event does to a route. The phone folds its unsent events over the cached route,
// and the server applies the same events with the same code. Folding an event twice changes
// nothing, and whatever an event leaves alone keeps its identity, so screens can skip it.
import { checkedLines, cratesOf } from './crateChecks.js';
import { arrivalFor, arrivalUndone, arrived, endsVisit, withArrivalsLapsed } from './arrivals.js';
import { asSignedFor } from './changes.js';
import { marked } from './loadingFold.js';
import { scanned, scanUndone } from './scanFold.js';
import { actualTiming, NOT_LATE } from './schedule.js';
import { isStopAhead, routeStatusOf } from './states.js';

const has = (records, id) => records.some((record) => record.id === id);
const coordinatesOf = (event) => ({ lat: event.lat ?? null, lng: event.lng ?? null });

/**
 * A proof: what the recipient signed for, under the id of its `delivered` event. Its `lines` and
 * `crates` keep the checks of that moment, and its images are named by key and travel separately.
 * The server adds `receivedAt`, the names of `originOf`, and whether the images have come:
 * `uploaded`, `pendingKeys` and `missingKeys`.
 */
function proofOf(stop, event) {
  const reported = new Map((event.lines ?? []).map((line) => [line.id, line]));
  return {
    id: event.id,
    stopId: stop.id,
    recipientName: event.recipientName,
    signatureKey: event.signatureKey,
    photoKeys: event.photoKeys ?? [],
    unattended: event.unattended ?? false,
    ...coordinatesOf(event),
    capturedAt: event.at,
    doubtedTime: event.doubtedTime ?? null,
    receivedAt: null,
    uploaded: false,
    crates: cratesOf(stop).map(({ number, isChecked }) => ({ number, isChecked })),
    lines: checkedLines(stop).map(({ id, quantity, scannedQty, check }) => ({
      id,
      quantity,
      scannedQty,
      check,
      shortQty: reported.get(id)?.shortQty ?? '0',
      damagedQty: reported.get(id)?.damagedQty ?? '0',
    })),
  };
}

/** A proof wins over whatever became of the stop. A second one is kept beside the first. */
function delivered(current, event, route) {
  if (has(current.pods, event.id)) return current;
  const stop = asSignedFor(current, event);
  const pod = proofOf(stop, event);
  const pods = [...stop.pods, pod];
  if (stop.pod) return { ...current, pods };
  const lines = stop.lines.map((line, index) => ({ ...line, ...pod.lines[index] }));
  const arrival = arrivalFor(route, stop, event);
  const done = { ...stop, ...arrival, doneAt: event.at, status: 'delivered', lines, pod, pods };
  return { ...done, ...actualTiming(done) };
}

/** A report: what a `problem` event says. One about the van is on no stop, and only the office gets it. */
export const reportOf = (event) => ({
  id: event.id,
  stopId: event.stopId,
  type: event.problemType,
  note: event.note ?? null,
  photoKey: event.photoKey ?? null,
  delayMinutes: event.delayMinutes ?? null,
  ...coordinatesOf(event),
  reportedAt: event.at,
  doubtedTime: event.doubtedTime ?? null,
  status: 'open',
});

function problem(stop, event) {
  if (has(stop.problems, event.id)) return stop;
  const report = { ...reportOf(event), arrivedAt: stop.arrivedAt };
  const reported = { ...stop, problems: [...stop.problems, report] };
  const haltsStop = event.problemType !== 'traffic' && isStopAhead(stop);
  return haltsStop ? { ...reported, ...NOT_LATE, status: 'exception', doneAt: event.at } : reported;
}

const STOP_FOLDS = {
  stop_loaded: marked,
  crate_loaded: marked,
  shortage: marked,
  arrived,
  arrival_undone: arrivalUndone,
  scanned,
  scan_undone: scanUndone,
  delivered,
  problem,
};
const STARTS_ROUTE = new Set(['route_started', 'arrived', 'delivered']);

function foldStops(route, event) {
  const { stops } = route;
  const index = stops.findIndex((stop) => stop.id === event.stopId);
  if (index < 0 || !STOP_FOLDS[event.type]) return stops;
  const stop = STOP_FOLDS[event.type](stops[index], event, route);
  if (stop === stops[index]) return stops;
  const folded = stops.map((old, at) => (at === index ? stop : old));
  return endsVisit(event) ? withArrivalsLapsed(folded, stop, event) : folded;
}

/** Other stops need only `id` and `status`, unless the event `endsVisit` and they `mayHoldArrival`. */
export function foldEvent(route, event) {
  if (event.routeId !== route.id) return route;
  const next = { ...route, stops: foldStops(route, event) };
  if (STARTS_ROUTE.has(event.type)) next.startedAt ??= event.at;
  if (event.type === 'route_seen') {
    next.seenVersion = Math.max(route.seenVersion, Math.min(event.version, route.version));
  }
  next.status = routeStatusOf(next);
  return Object.keys(next).every((key) => next[key] === route[key]) ? route : next;
}

export const foldEvents = (route, events) => events.reduce(foldEvent, route);

/** The images that an event, a proof or a problem report names. */
export const mediaKeysOf = ({ signatureKey, photoKey, photoKeys }) =>
  [signatureKey, photoKey, ...(photoKeys ?? [])].filter(Boolean);
