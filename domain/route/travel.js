const EARTH_RADIUS_KM = 6371;
const RADIANS = Math.PI / 180;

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
});

export function greatCircleKm(from, to) {
  const northward = Math.sin(((to.lat - from.lat) * RADIANS) / 2);
  const eastward = Math.sin(((to.lng - from.lng) * RADIANS) / 2);
  const haversine =
    northward ** 2 + Math.cos(from.lat * RADIANS) * Math.cos(to.lat * RADIANS) * eastward ** 2;
  return 2 * EARTH_RADIUS_KM * Math.asin(Math.min(1, Math.sqrt(haversine)));
}

export const roadKm = (from, to, travel) => greatCircleKm(from, to) * travel.detourFactor;

/** Whole seconds, so that the planner and the screens agree exactly on who is late. */
export const travelSeconds = (from, to, travel) =>
  Math.round((roadKm(from, to, travel) / travel.speedKmh) * 3600);
