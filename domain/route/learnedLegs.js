// How long a leg takes, driven before or not, from what was learned. `learnedLegs` is:
//   line     { baseSeconds, secondsPerKm }: the usual time for a great-circle distance
//   places   { lat, lng } of each place at which a driven leg begins or ends
//   driven   [from, to, seconds, trips] for each driven leg, by the numbers of its places
import { greatCircleKm, placeKey, secondsOnLine, tableRow } from './travel.js';

const NEAR_PLACES = 12;
// A driven leg counts half when its ends are this far off in all, as a share of the leg's length.
const HALF_WEIGHT_AT = 0.25;
// Added to a leg's length, so that a very short leg still finds similar driven ones.
const EXTRA_KM = 0.25;
// The weight of the line against similar legs, and of those against a leg's own trips.
const LINE_WEIGHT = 0.25;
const LIKE_LEGS_WEIGHT = 0.3;

const KM_PER_DEGREE = 111;
const isFurtherNorthOrSouth = (a, b, km) => Math.abs(a.lat - b.lat) * KM_PER_DEGREE > km;

function nearestTo(place, known) {
  const nearest = [];
  known.forEach((other, index) => {
    if (nearest.length === NEAR_PLACES && isFurtherNorthOrSouth(place, other, nearest.at(-1).km)) {
      return;
    }
    const km = greatCircleKm(place, other);
    const rank = nearest.findLastIndex((near) => near.km <= km) + 1;
    if (rank === NEAR_PLACES) return;
    nearest.splice(rank, 0, { index, km });
    nearest.length = Math.min(nearest.length, NEAR_PLACES);
  });
  return nearest;
}

/** By known place, the legs driven from it. One driven towards it says much the same. */
function legsByStart({ line, places, driven }) {
  const legs = places.map(() => []);
  for (const [from, to, seconds, trips] of driven) {
    const offLine = Math.log(
      seconds / secondsOnLine(line, greatCircleKm(places[from], places[to])),
    );
    const trust = trips / (trips + LIKE_LEGS_WEIGHT);
    legs[from].push({ end: to, offLine, trust, isReversed: false });
    legs[to].push({ end: from, offLine, trust, isReversed: true });
  }
  return legs;
}

const prepared = new WeakMap();

/**
 * Returns a function from a place's number in `places` to the whole seconds from there to each of
 * them. A leg is the line, corrected by the driven legs whose ends are near its own. It does not
 * depend on which other places are asked for, so a plan and each of its routes agree.
 */
export function legEstimator(learnedLegs, places) {
  if (!prepared.has(learnedLegs)) prepared.set(learnedLegs, legsByStart(learnedLegs));
  const legsFrom = prepared.get(learnedLegs);
  const near = places.map((place) => nearestTo(place, learnedLegs.places));
  const nearToKnown = learnedLegs.places.map(() => []);
  near.forEach((known, to) =>
    known.forEach(({ index, km }) => nearToKnown[index].push({ to, km })),
  );

  return function secondsFrom(from) {
    const kmTo = places.map((place) => greatCircleKm(places[from], place));
    const weights = new Float64Array(places.length).fill(LINE_WEIGHT);
    const corrections = new Float64Array(places.length);
    const own = new Map();
    for (const start of near[from]) {
      for (const leg of legsFrom[start.index]) {
        for (const { to, km } of nearToKnown[leg.end]) {
          if (start.km + km === 0 && !leg.isReversed) own.set(to, leg);
          const offBy = (start.km + km) / (HALF_WEIGHT_AT * (kmTo[to] + EXTRA_KM));
          const weight = leg.trust / (1 + (offBy * offBy) ** 2);
          weights[to] += weight;
          corrections[to] += weight * leg.offLine;
        }
      }
    }
    const seconds = kmTo.map((km, to) => {
      const borrowed = corrections[to] / weights[to];
      const { offLine = 0, trust = 0 } = own.get(to) ?? {};
      const correction = trust * offLine + (1 - trust) * borrowed;
      return Math.round(secondsOnLine(learnedLegs.line, km) * Math.exp(correction));
    });
    return Int32Array.from(seconds);
  };
}

/** The route, with a table of the legs among its depot, its stops and the `candidates` to join them. */
export function withLegTable(route, learnedLegs, candidates = []) {
  const { travel } = route;
  if (!travel.learned) return route;
  const stores = [...route.stops, ...candidates].map(({ store }) => store);
  const placeOf = new Map([route.depot, ...stores].map((place) => [placeKey(place), place]));
  const places = [...placeOf.keys()];
  if (places.join(' ') === travel.learned.places.join(' ')) return route;
  const secondsFrom = legEstimator(learnedLegs, [...placeOf.values()]);
  const seconds = places.map((_, from) => tableRow(from, secondsFrom(from)));
  return { ...route, travel: { ...travel, learned: { ...travel.learned, places, seconds } } };
}
