// From observations to learned times. docs/planner.md explains the method.
import { group, mean, median, sum } from 'd3-array';
import { roundTo } from '#domain/goods/decimals';
import { legEstimator } from '#domain/route/learnedLegs';
import { greatCircleKm, paceAtMinute, placeKey, secondsOnLine } from '#domain/route/travel';
import { EVEN_PACES, refitPaces, speedAt } from './paces.js';

// Only so many of the newest count, so that a new road or a new lift shows within two weeks.
const NEWEST = 20;
// The shortest break or jam that is told apart from a slow night.
const SHORTEST_BREAK_SECONDS = 300;
// The usual door time weighs as this many visits to a store, and the setting as this many doors.
const USUAL_DOOR_WEIGHT = 0.5;
const DOOR_SETTING_WEIGHT = 1;
// The settings enter the line as legs of these lengths.
const SETTING_KM = [0.5, 5];
const NEAR_ENDS_KM = 1;
const ENOUGH_SURE_DOORS = 3;
const ROUNDS = 4;

const clamp = (value, least, most) => Math.min(most, Math.max(least, value));
const blend = (value, weight, other, otherWeight) =>
  (value * weight + other * otherWeight) / (weight + otherWeight);

const isLike = (seconds, usual) =>
  seconds >= usual / 2 && seconds <= usual + Math.min(usual, SHORTEST_BREAK_SECONDS + usual / 10);

/**
 * `{ seconds, count }`: the mean of the `samples` that lie around their median. A single one that
 * is far from `expected` may be a break, and `isSuspect`.
 */
function typicalOf(samples, expected) {
  const sorted = samples.slice(0, NEWEST).sort((a, b) => a - b);
  const [low, high] = [sorted[(sorted.length - 1) >> 1], sorted[sorted.length >> 1]];
  const middle = low * high > expected ** 2 ? low : high;
  const alike = sorted.filter((seconds) => isLike(seconds, middle));
  const isFarOff = middle > 1.5 * expected + SHORTEST_BREAK_SECONDS || middle < expected / 4;
  return { seconds: mean(alike), count: alike.length, isSuspect: alike.length === 1 && isFarOff };
}

/** Whether another leg with much the same ends took about as long, as two over one river would. */
function isBorneOut(leg, legs) {
  const [{ from, to }] = leg.trips;
  const hasEnds = (a, b) => greatCircleKm(from, a) + greatCircleKm(to, b) < leg.km + NEAR_ENDS_KM;
  return legs.some(
    ({ seconds, trips: [other] }) =>
      other !== leg.trips[0] &&
      Math.abs(seconds - leg.seconds) < leg.seconds / 3 &&
      (hasEnds(other.from, other.to) || hasEnds(other.to, other.from)),
  );
}

/** Least squares on relative errors, in which no leg counts as more than twice or half the line. */
function fitLine(points, start) {
  let line = start;
  for (let round = 0; round < ROUNDS; round++) {
    const weighed = points.map(({ km, seconds }) => {
      const expected = secondsOnLine(line, km);
      const weight = 1 / (expected + 60) ** 2;
      return { km, weight, seconds: clamp(seconds, expected / 2, 2 * expected + 60) };
    });
    const totalWeight = sum(weighed, ({ weight }) => weight);
    const meanOf = (valueOf) =>
      sum(weighed, (point) => point.weight * valueOf(point)) / totalWeight;
    const [km, seconds] = [meanOf((point) => point.km), meanOf((point) => point.seconds)];
    const slope =
      meanOf((point) => (point.km - km) * point.seconds) / meanOf((point) => (point.km - km) ** 2);
    // Neither part of the line may be negative.
    const secondsPerKm = clamp(slope, seconds / km / 10, seconds / km);
    line = { baseSeconds: seconds - secondsPerKm * km, secondsPerKm };
  }
  return line;
}

/** Fits the line, the paces and each driven leg in turn, since each needs the others. */
function fitLegs(allTrips, settings) {
  const byLeg = group(allTrips, ({ from, to }) => `${placeKey(from)} ${placeKey(to)}`);
  const legs = [...byLeg.values()]
    .map((trips) => ({
      trips: trips.slice(0, NEWEST),
      km: greatCircleKm(trips[0].from, trips[0].to),
    }))
    .filter(({ km }) => km > 0);
  if (legs.length === 0) return null;

  const usualSpeed = median(allTrips, (trip) => speedAt(trip.minute, settings));
  const secondsPerKm = (3600 * settings.detourFactor) / usualSpeed;
  const fromSettings = SETTING_KM.map((km) => ({ km, seconds: km * secondsPerKm }));

  let line = { baseSeconds: 0, secondsPerKm };
  let paces = EVEN_PACES;
  let driven;
  for (let round = 0; ; round++) {
    const timed = legs.map(({ trips, km }) => {
      const samples = trips.map(({ seconds, minute }) => seconds / paceAtMinute(paces, minute));
      return { ...typicalOf(samples, secondsOnLine(line, km)), trips, km };
    });
    driven = timed.filter((leg) => !leg.isSuspect || isBorneOut(leg, timed));
    if (driven.length === 0) return null;
    line = fitLine([...driven, ...fromSettings], line);
    if (round === ROUNDS) break;
    const onLine = driven.map((leg) => ({ ...leg, onLine: secondsOnLine(line, leg.km) }));
    paces = refitPaces(paces, onLine, settings);
  }

  const places = new Map();
  function numberOf({ lat, lng }) {
    const key = placeKey({ lat, lng });
    if (!places.has(key)) places.set(key, { number: places.size, place: { lat, lng } });
    return places.get(key).number;
  }
  return {
    line: {
      baseSeconds: roundTo(1, line.baseSeconds),
      secondsPerKm: roundTo(1, line.secondsPerKm),
    },
    paces,
    driven: driven.map(({ trips: [{ from, to }], seconds, count }) => [
      numberOf(from),
      numberOf(to),
      Math.ceil(seconds),
      count,
    ]),
    places: [...places.values()].map(({ place }) => place),
  };
}

/** The door times that are left of `trips` when the drive, or the wait, is taken off. */
function doorsWithin(trips, legs, settings) {
  const places = [
    ...group(
      trips.flatMap(({ from, to }) => [from, to]),
      placeKey,
    ).values(),
  ].map(([place]) => place);
  const numbers = new Map(places.map((place, number) => [placeKey(place), number]));
  const secondsFrom = legs && legEstimator(legs, places);
  return [...group(trips, ({ from }) => placeKey(from))].flatMap(([start, fromThere]) => {
    const row = legs && secondsFrom(numbers.get(start));
    return fromThere.map((trip) => {
      const { from, to, minute, seconds, shutSeconds } = trip;
      const hours =
        (greatCircleKm(from, to) * settings.detourFactor) / speedAt(trip.minute, settings);
      const drive = legs
        ? row[numbers.get(placeKey(to))] * paceAtMinute(legs.paces, minute)
        : 3600 * hours;
      return { storeId: to.storeId, seconds: seconds - Math.max(drive, shutSeconds) };
    });
  });
}

/** `byStore` has `{ minutes, visits }`. A store that is not in it takes `usualMinutes`. */
function fitDoors({ doors, tripsWithDoor }, legs, settings) {
  const sure = group(
    doors.filter((door) => !door.isDoubtful),
    (door) => door.storeId,
  );
  const hasTooFew = ({ storeId }) => (sure.get(storeId)?.length ?? 0) < ENOUGH_SURE_DOORS;
  const all = [
    ...doors.filter((door) => !door.isDoubtful || hasTooFew(door)),
    ...doorsWithin(
      tripsWithDoor.filter(({ to }) => hasTooFew(to)),
      legs,
      settings,
    ).filter(({ seconds }) => seconds > 0),
  ];
  const byStore = [...group(all, (door) => door.storeId)];
  const setting = 60 * settings.serviceMinutes;
  const shrunk = (seconds, count) => blend(seconds, count, setting, DOOR_SETTING_WEIGHT);
  const medians = byStore.map(([, own]) => median(own, ({ seconds }) => seconds));
  const expected = shrunk(median(medians) ?? 0, Math.max(0, medians.length - 1));
  const typicals = byStore.flatMap(([storeId, own]) => {
    const typical = typicalOf(
      own.map(({ seconds }) => seconds),
      expected,
    );
    return typical.isSuspect ? [] : [{ ...typical, storeId }];
  });
  if (typicals.length === 0) return null;

  const usual = shrunk(
    mean(typicals, ({ seconds }) => Math.min(seconds, 3 * expected)),
    typicals.length,
  );
  const entries = typicals.map(({ storeId, seconds, count }) => {
    const minutes = roundTo(2, blend(seconds, count, usual, USUAL_DOOR_WEIGHT) / 60);
    return [storeId, { minutes, visits: count }];
  });
  return { usualMinutes: roundTo(2, usual / 60), byStore: Object.fromEntries(entries) };
}

/**
 * `{ legs, doors }` from `observationsOf` the routes, newest first, and the organization's travel
 * `settings`. Either is null while nothing is known of it.
 */
export function estimateTimes(observations, settings) {
  const legs = fitLegs(observations.trips, settings);
  return { legs, doors: fitDoors(observations, legs, settings) };
}
