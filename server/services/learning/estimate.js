// From observations to learned times. docs/planner.md explains the method.
import { greatest, group, mean, median, sum } from 'd3-array';
import { legEstimator } from '#domain/route/learnedLegs';
import {
  greatCircleKm,
  MINUTES_A_PACE,
  paceAtMinute,
  placeKey,
  secondsOnLine,
} from '#domain/route/travel';

// Only so many of the newest count, so that a new road or a new lift shows within two weeks.
const NEWEST = 20;
// The shortest break or jam that is told apart from a slow night.
const SHORTEST_BREAK_SECONDS = 300;
// What an expectation counts for beside observations: in visits, in doors and in trips.
const USUAL_DOOR_WEIGHT = 0.5;
const DOOR_SETTING_WEIGHT = 1;
const NEXT_PACE_WEIGHT = 5;
// The settings enter the line as legs of these lengths.
const SETTING_KM = [0.5, 5];
const ENOUGH_SURE_DOORS = 3;
const ROUNDS = 4;
const PACES_A_DAY = (24 * 60) / MINUTES_A_PACE;

const rounded = (value, places) => Number(value.toFixed(places));
const clamp = (value, least, most) => Math.min(most, Math.max(least, value));
const blend = (value, weight, other, otherWeight) =>
  (value * weight + other * otherWeight) / (weight + otherWeight);

const isLike = (seconds, usual) =>
  seconds >= usual / 2 && seconds <= usual + Math.min(usual, SHORTEST_BREAK_SECONDS + usual / 10);

/**
 * `{ seconds, count }`: the mean of the `samples` that lie around their median. A single one that
 * is far from `expected` may be a break, so it gives null until a second agrees with it.
 */
function typicalOf(samples, expected) {
  const sorted = samples.slice(0, NEWEST).sort((a, b) => a - b);
  const [low, high] = [sorted[(sorted.length - 1) >> 1], sorted[sorted.length >> 1]];
  const middle = low * high > expected ** 2 ? low : high;
  const alike = sorted.filter((seconds) => isLike(seconds, middle));
  const isFarOff = middle > 1.5 * expected + SHORTEST_BREAK_SECONDS || middle < expected / 4;
  if (alike.length === 0 || (alike.length === 1 && isFarOff)) return null;
  return { seconds: mean(alike), count: alike.length };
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

const slotOf = ({ minute }) => Math.floor(minute / MINUTES_A_PACE);
const speedIn = (slot, { speedKmhByHour }) =>
  speedKmhByHour[Math.floor((slot * MINUTES_A_PACE) / 60)];

/**
 * Improves `paces` by `misses`: for each half hour, the ratios of real to expected time. One with
 * few of them follows the nearest half hours that have some, by the ratio of their set speeds.
 */
function refitPaces(paces, misses, settings) {
  const known = misses.flatMap((ratios, slot) =>
    ratios.length > 0 ? [{ slot, count: ratios.length, pace: paces[slot] * median(ratios) }] : [],
  );
  const refitted = paces.map((_, slot) => {
    function weightOf(other) {
      const apart = Math.min(
        Math.abs(slot - other.slot),
        PACES_A_DAY - Math.abs(slot - other.slot),
      );
      return apart === 0 ? other.count : Math.min(other.count, NEXT_PACE_WEIGHT) / 4 ** (apart - 1);
    }
    const paceHere = (other) =>
      (other.pace * speedIn(other.slot, settings)) / speedIn(slot, settings);
    return sum(known, (other) => weightOf(other) * paceHere(other)) / sum(known, weightOf);
  });
  const busiest = greatest(known, ({ count }) => count).slot;
  return refitted.map((pace) => rounded(clamp(pace / refitted[busiest], 0.1, 10), 3));
}

/**
 * A leg that is always driven at one hour would hide that hour's pace. So legs are first held
 * against the `line`, once in each half hour, and only then trip by trip against themselves.
 */
function missesOf(driven, paces, line) {
  const misses = paces.map(() => []);
  for (const { trips, km, seconds } of driven) {
    const usual = line ? secondsOnLine(line, km) : seconds;
    for (const [slot, then] of group(trips, slotOf)) {
      const ratios = then.map((trip) => trip.seconds / usual / paceAtMinute(paces, trip.minute));
      misses[slot].push(...(line ? [median(ratios)] : ratios));
    }
  }
  return misses;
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

  const usualSpeed = median(allTrips, (trip) => speedIn(slotOf(trip), settings));
  const secondsPerKm = (3600 * settings.detourFactor) / usualSpeed;
  const fromSettings = SETTING_KM.map((km) => ({ km, seconds: km * secondsPerKm }));

  let line = { baseSeconds: 0, secondsPerKm };
  let paces = Array(PACES_A_DAY).fill(1);
  let driven;
  for (let round = 0; ; round++) {
    driven = legs.flatMap(({ trips, km }) => {
      const samples = trips.map(({ seconds, minute }) => seconds / paceAtMinute(paces, minute));
      const typical = typicalOf(samples, secondsOnLine(line, km));
      return typical ? [{ ...typical, trips, km }] : [];
    });
    if (driven.length === 0) return null;
    line = fitLine([...driven, ...fromSettings], line);
    if (round === ROUNDS) break;
    paces = refitPaces(paces, missesOf(driven, paces, round === 0 ? line : null), settings);
  }

  const places = new Map();
  function numberOf({ lat, lng }) {
    const key = placeKey({ lat, lng });
    if (!places.has(key)) places.set(key, { number: places.size, place: { lat, lng } });
    return places.get(key).number;
  }
  return {
    line: {
      baseSeconds: rounded(line.baseSeconds, 1),
      secondsPerKm: rounded(line.secondsPerKm, 1),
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
        (greatCircleKm(from, to) * settings.detourFactor) / speedIn(slotOf(trip), settings);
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
    return typical ? [{ ...typical, storeId }] : [];
  });
  if (typicals.length === 0) return null;

  const usual = shrunk(
    mean(typicals, ({ seconds }) => Math.min(seconds, 3 * expected)),
    typicals.length,
  );
  const entries = typicals.map(({ storeId, seconds, count }) => {
    const minutes = rounded(blend(seconds, count, usual, USUAL_DOOR_WEIGHT) / 60, 2);
    return [storeId, { minutes, visits: count }];
  });
  return { usualMinutes: rounded(usual / 60, 2), byStore: Object.fromEntries(entries) };
}

/**
 * `{ legs, doors }` from `observationsOf` the routes, newest first, and the organization's travel
 * `settings`. Either is null while nothing is known of it.
 */
export function estimateTimes(observations, settings) {
  const legs = fitLegs(observations.trips, settings);
  return { legs, doors: fitDoors(observations, legs, settings) };
}
