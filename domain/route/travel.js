// How long the van drives. A route's `travel` is all that anyone needs for that, offline too:
//   detourFactor, speedKmh   the settings that it was planned with
//   oneDoorTime              whether a store's stops side by side share a door time. Older routes lack it
//   learnedId                names the learned times on the server, if the bakery had history
//   learned                  the part of them that replaces the speed, if any leg was known:
//     line      { baseSeconds, secondsPerKm }, for a leg that is not in the table
//     paces     by half hour from `midnight`, how much longer than usual a leg takes
//     places    the `placeKey` of the depot and of each store, in the route's sequence
//     seconds   a row for each of those, with the legs to the places around it (see `columnOf`)
import { MINUTE, toIso, toMillis } from '../time/clock.js';

const EARTH_RADIUS_KM = 6371;
const RADIANS = Math.PI / 180;
export const MINUTES_A_PACE = 30;
// A row of the table has at most this many legs, so that a very long route stays small.
const WIDEST_ROW = 101;

function defaultSpeed(hour) {
  if (hour >= 21 || hour < 6) return 40;
  return [7, 8, 16, 17, 18].includes(hour) ? 22 : 30;
}

export const DEFAULT_TRAVEL_SETTINGS = Object.freeze({
  detourFactor: 1.3,
  serviceMinutes: 5,
  speedKmhByHour: Array.from({ length: 24 }, (_, hour) => defaultSpeed(hour)),
});

/** The `travel` that a route starting at `startTime` ("HH:mm") is planned with, and keeps. */
export const travelAt = ({ detourFactor, speedKmhByHour }, startTime) => ({
  detourFactor,
  speedKmh: speedKmhByHour[Number(startTime.slice(0, 2))],
  oneDoorTime: true,
});

/** `travel` with the `times` that were learned, for a route that has no stops yet. */
export function withLearning(travel, times, departure) {
  if (!times) return travel;
  const named = { ...travel, learnedId: times.id };
  if (!times.legs) return named;
  const { line, paces } = times.legs;
  return startingAt({ ...named, learned: { line, paces, places: [], seconds: [] } }, departure);
}

/** Ties the paces to the clock by which the route starts at `startTime`. */
export function startingAt(travel, { startAt, startTime }) {
  if (!travel.learned) return travel;
  const midnight = toIso(toMillis(startAt) - minuteOfDay(startTime) * MINUTE);
  return { ...travel, learned: { ...travel.learned, midnight } };
}

/** Of a time such as "03:45". */
export const minuteOfDay = (time) => 60 * Number(time.slice(0, 2)) + Number(time.slice(3, 5));

export function greatCircleKm(from, to) {
  const northward = Math.sin(((to.lat - from.lat) * RADIANS) / 2);
  const eastward = Math.sin(((to.lng - from.lng) * RADIANS) / 2);
  const haversine =
    northward ** 2 + Math.cos(from.lat * RADIANS) * Math.cos(to.lat * RADIANS) * eastward ** 2;
  return 2 * EARTH_RADIUS_KM * Math.asin(Math.min(1, Math.sqrt(haversine)));
}

export const roadKm = (from, to, travel) => greatCircleKm(from, to) * travel.detourFactor;

export const placeKey = ({ lat, lng }) => `${lat},${lng}`;

export const secondsOnLine = ({ baseSeconds, secondsPerKm }, km) =>
  km > 0 ? baseSeconds + secondsPerKm * km : 0;

/** Places count as a ring, and a row has its own place in the middle. */
function columnOf(from, to, placeCount) {
  const middle = Math.min(placeCount, WIDEST_ROW) >> 1;
  return (to - from + middle + placeCount) % placeCount;
}

/** The table's row for place number `from`, out of its `seconds` to every place. */
export function tableRow(from, seconds) {
  const row = [];
  seconds.forEach((leg, to) => {
    const column = columnOf(from, to, seconds.length);
    if (column < WIDEST_ROW) row[column] = leg;
  });
  return row;
}

const numbersByTable = new WeakMap();

/** The leg at the usual pace, or undefined if the route's table lacks it. */
function secondsInTable(from, to, { places, seconds }) {
  if (!numbersByTable.has(places)) {
    numbersByTable.set(places, new Map(places.map((key, number) => [key, number])));
  }
  const [start, end] = [from, to].map((place) => numbersByTable.get(places).get(placeKey(place)));
  return seconds[start]?.[columnOf(start, end, places.length)];
}

/** Each of `paces` holds in the middle of its half hour, and glides from there to the next. */
export function paceAtMinute(paces, minuteOfDay) {
  const position = minuteOfDay / MINUTES_A_PACE - 0.5;
  const before = Math.floor(position);
  const [from, to] = [before, before + 1].map((slot) => paces.at(slot % paces.length));
  return from + (to - from) * (position - before);
}

export const paceAt = ({ learned }, instant) =>
  paceAtMinute(learned.paces, Math.floor((instant - toMillis(learned.midnight)) / MINUTE));

/**
 * The one source of a leg's time. Whole seconds, so that the planner and the screens agree exactly
 * on who is late. Without `leaveAt` (epoch milliseconds), the hour does not count.
 */
export function travelSeconds(from, to, travel, leaveAt) {
  const { learned } = travel;
  if (!learned) return Math.round((roadKm(from, to, travel) / travel.speedKmh) * 3600);
  const usual =
    secondsInTable(from, to, learned) ??
    Math.round(secondsOnLine(learned.line, greatCircleKm(from, to)));
  return leaveAt === undefined ? usual : Math.round(usual * paceAt(travel, leaveAt));
}
