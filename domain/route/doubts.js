// Signs that a proof was made at the wrong shop. They are shown, and never hold a proof up.
import { formatMinutes } from '../text/times.js';
import { MINUTE, toMillis } from '../time/clock.js';
import { SAME_DOOR_KM } from './arrivals.js';
import { formatDistance, placeOf } from './places.js';
import { greatCircleKm } from './travel.js';

const EARLY_MINUTES = 60;

/**
 * Such as "2.3 km from the shop and 1 h 20 min before its window", or null. `proof` may be one
 * that is about to be made.
 */
export function doubtAbout(proof, stop) {
  const km = placeOf(proof) ? greatCircleKm(proof, stop.store) : 0;
  const minutesEarly = Math.round(
    (toMillis(stop.windowStartAt) - toMillis(proof.capturedAt)) / MINUTE,
  );
  const isEarly = minutesEarly > EARLY_MINUTES && !proof.doubtedTime;
  const doubts = [
    km > SAME_DOOR_KM && `${formatDistance(km)} from the shop`,
    isEarly && `${formatMinutes(minutesEarly)} before its window`,
  ];
  return doubts.filter(Boolean).join(' and ') || null;
}
