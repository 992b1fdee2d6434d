// What one driven route says about its legs and doors. Records that cannot be true are left out
// here. Those that are only unusual stay, and estimate.js gives them less weight.
import { greatCircleKm, minuteOfDay } from '#domain/route/travel';
import { clockTime, MINUTE, toMillis } from '#domain/time/clock';

const SECOND = 1000;
// Nobody hands goods over faster, and no van covers a straight kilometre faster.
const QUICKEST_DOOR = 45 * SECOND;
const QUICKEST_KM = 25 * SECOND;
const AT_DEPOT_KM = 0.3;
// An arrival this soon after the window opens may have been tapped at the end of a wait.
const OPENING = 2 * MINUTE;
// A start this far from the plan is more likely a wrong clock than a late van.
const WRONG_CLOCK = 45 * MINUTE;

const isBetween = (time, from, until) => time >= from && time <= until;

/** The proven stops in the order of their proofs, with a store's stops in a row as one visit. */
function provenVisitsOf(route) {
  const proven = route.stops.filter(({ pod }) => pod && !pod.doubtedTime);
  const visits = [];
  for (const stop of proven.sort((a, b) => toMillis(a.doneAt) - toMillis(b.doneAt))) {
    const [from, until] = [toMillis(stop.arrivedAt), toMillis(stop.doneAt)];
    const last = visits.at(-1);
    if (last?.stop.store.id === stop.store.id) {
      Object.assign(last, { stops: [...last.stops, stop], from: Math.min(last.from, from), until });
    } else visits.push({ stop, stops: [stop], from, until, signedAt: until });
  }
  return visits;
}

function isSignedAtDepot({ stop: { pod, store } }, depot) {
  if (pod.lat === null) return false;
  return greatCircleKm(pod, depot) < AT_DEPOT_KM && greatCircleKm(pod, store) > 2 * AT_DEPOT_KM;
}

function isTooSoon(earlier, later) {
  if (!earlier || !later) return false;
  const drive = QUICKEST_KM * greatCircleKm(earlier.stop.store, later.stop.store);
  return later.until - earlier.until < drive + QUICKEST_DOOR;
}

/** Leaves out the visits that were confirmed somewhere else, often several in a row. */
const onlyReal = (visits, depot) =>
  visits.filter(
    (visit, turn) =>
      !isSignedAtDepot(visit, depot) &&
      !isTooSoon(visits[turn - 1], visit) &&
      !isTooSoon(visit, visits[turn + 1]),
  );

/** Whether the van went from `last` to `visit` with nothing in between, by one phone's clock. */
function wasDrivenStraight(last, visit, { unseen, reports }) {
  const isOnTheWay = (stop) =>
    isBetween(stop.seq, last.stop?.seq ?? 0, visit.stop.seq) ||
    (stop.doneAt && isBetween(toMillis(stop.doneAt), last.until, visit.until));
  return (
    visit.from > last.until &&
    (!last.stop || last.stop.pod.driverId === visit.stop.pod.driverId) &&
    !unseen.some(isOnTheWay) &&
    !reports.some((at) => isBetween(at, last.from, visit.until))
  );
}

/**
 * The time at the door. If the window opened meanwhile, it counts from then. `openings` has that
 * moment twice: by a right clock, and by one as far off as the route's start.
 */
function doorTimeOf({ stop, from, until }, openings) {
  const waitedUntil = openings.filter((at) => at > from && at < until);
  const isDoubtful = waitedUntil.length > 0 && Math.abs(openings[0] - openings[1]) > OPENING;
  if (isDoubtful && waitedUntil.length === 2) return [];
  const seconds = (until - (waitedUntil[0] ?? from)) / SECOND;
  return [{ storeId: stop.store.id, seconds, isDoubtful }];
}

const legEndOf = ({ id = null, lat, lng }) => ({ storeId: id, lat, lng });

/**
 * - `trips`: `{ from, to, minute, seconds }`, where `minute` is the time of day at its start.
 * - `doors`: `{ storeId, seconds, isDoubtful }`.
 * - `tripsWithDoor`: trips whose `seconds` run on to the signature, because the arrival was not
 *   tapped. The door was shut for the first `shutSeconds` of them.
 * - `arrivals`: `{ late, secondsOff }`, against the planned ETA. `secondsOff` is null if not known.
 */
export function observationsOf(route) {
  const seen = { trips: [], doors: [], tripsWithDoor: [], arrivals: [] };
  if (!route.startedAt) return seen;
  const visits = onlyReal(provenVisitsOf(route), route.depot);
  const visited = new Set(visits.map(({ stop }) => stop.store.id));
  const doubts = {
    unseen: route.stops.filter((stop) => !visited.has(stop.store.id)),
    reports: route.stops.flatMap((stop) => stop.problems.map((it) => toMillis(it.reportedAt))),
  };
  const startedAt = toMillis(route.startedAt);
  const skew = startedAt - toMillis(route.startAt);
  const clockError = Math.abs(skew) > WRONG_CLOCK ? skew : 0;

  let last = { from: startedAt, until: startedAt };
  for (const visit of visits) {
    const { stop, from, until, signedAt } = visit;
    const opensAt = toMillis(stop.windowStartAt);
    const openings = [opensAt, opensAt + skew];
    const isTapped = signedAt - from >= QUICKEST_DOOR;
    const tripUntil = (end) => ({
      from: legEndOf(last.stop?.store ?? route.depot),
      to: legEndOf(stop.store),
      minute: minuteOfDay(clockTime(last.until - clockError, route.utcOffsets)),
      seconds: (end - last.until) / SECOND,
    });

    if (wasDrivenStraight(last, visit, doubts)) {
      const mayHaveWaited = openings.some(
        (at) => last.until < at && isBetween(from, at - SECOND, at + OPENING),
      );
      const shutSeconds = (opensAt + clockError - last.until) / SECOND;
      if (!isTapped) seen.tripsWithDoor.push({ ...tripUntil(until), shutSeconds });
      else if (!mayHaveWaited) seen.trips.push(tripUntil(from));
    }
    if (isTapped && !doubts.reports.some((at) => isBetween(at, from, until))) {
      seen.doors.push(...doorTimeOf(visit, openings));
    }
    const secondsOff = (Math.max(from, opensAt) - toMillis(stop.etaAt)) / SECOND;
    for (const { late } of visit.stops) {
      seen.arrivals.push({ late, secondsOff: isTapped ? secondsOff : null });
    }
    last = visit;
  }
  return seen;
}
