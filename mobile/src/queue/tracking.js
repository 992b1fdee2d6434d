// Turns the phone's stream of fixes into the route's positions and the place of a proof.
import { DAY, MINUTE, toIso } from '@bakery/domain/time/clock';
import { isRealPlace, positionSchema } from '@bakery/domain/schemas/events';
import { isRouteUnderWay } from '@bakery/domain/route/states';
import { greatCircleKm } from '@bakery/domain/route/travel';

const EVERY_MS = 30_000;
const EVERY_METRES = 100;
const FRESH_FOR_MS = 2 * MINUTE;
// A fix that may be further than this from the phone could name another shop.
const CLOSE_METRES = 150;
const TOP_METRES_A_SECOND = 60;
// When this many fixes in a row agree on an impossible jump, the fix before them was the wrong one.
const FIXES_TO_CONFIRM = 3;
// GPS counts weeks in ten bits, and some receivers are one whole round behind.
const GPS_WEEK_ROUND = 1024 * 7 * DAY;

/** The route that the van is on: of those with a stop left to deliver, the one started last. */
export const routeOnTheRoad = (routes) =>
  routes
    .filter(isRouteUnderWay)
    .sort((a, b) => a.startedAt.localeCompare(b.startedAt))
    .at(-1) ?? null;

const metresBetween = (one, other) => greatCircleKm(one, other) * 1000;
const secondsBetween = (one, other) => Math.abs(one.at - other.at) / 1000;

const isCoarse = ({ accuracy }) => accuracy > CLOSE_METRES;

const isReachable = (fix, from) =>
  metresBetween(from, fix) <= 2 * CLOSE_METRES + TOP_METRES_A_SECOND * secondsBetween(from, fix);

const isDue = (fix, last) =>
  last?.routeId !== fix.routeId ||
  Math.abs(fix.at - last.at) >= EVERY_MS ||
  metresBetween(last, fix) >= EVERY_METRES;

/** `onApproximate` hears whether the phone gives nothing but coarse fixes. */
export function createTracking({ serverClock, onApproximate }) {
  let lastFix = null;
  let lastTaken = null;
  let doubted = [];

  /** A fix is stamped by the phone's clock or by the satellites': whichever is nearest the truth. */
  function timeOf({ timestamp }) {
    const now = serverClock.now();
    const [nearest] = [serverClock.offset(), 0, GPS_WEEK_ROUND]
      .map((correction) => timestamp + correction)
      .sort((a, b) => Math.abs(a - now) - Math.abs(b - now));
    return Math.min(nearest, now);
  }

  const ageOf = (fix) => Math.abs(serverClock.now() - fix.at);
  const hasFreshFix = () => lastFix !== null && ageOf(lastFix) <= FRESH_FOR_MS;

  function believe(fix) {
    if (lastFix && !isReachable(fix, lastFix)) {
      doubted = [...doubted.filter((earlier) => isReachable(fix, earlier)), fix];
      if (doubted.length < FIXES_TO_CONFIRM) return false;
    }
    doubted = [];
    if (!lastFix || ageOf(fix) <= ageOf(lastFix)) lastFix = fix;
    return true;
  }

  return {
    /**
     * Of `{ lat, lng, accuracy, speed, timestamp }` fixes, the believable positions that are 30 s
     * or 100 m apart.
     */
    sample(fixes, routeId) {
      const positions = fixes.filter(isRealPlace).flatMap((reading) => {
        const fix = { ...reading, routeId, at: timeOf(reading) };
        if (isCoarse(fix) || !(ageOf(fix) <= DAY)) return [];
        const { data: position } = positionSchema.safeParse({ ...fix, recordedAt: toIso(fix.at) });
        if (!position || !believe(fix) || !isDue(fix, lastTaken)) return [];
        lastTaken = fix;
        return [position];
      });
      onApproximate(fixes.some(isCoarse) && !hasFreshFix());
      return positions;
    },

    /** Where the phone is now, or null when that is in doubt. */
    freshPlace() {
      if (!hasFreshFix() || doubted.length > 0) return null;
      const drivenSince = ((lastFix.speed ?? 0) * ageOf(lastFix)) / 1000;
      return drivenSince <= CLOSE_METRES ? { lat: lastFix.lat, lng: lastFix.lng } : null;
    },
  };
}
