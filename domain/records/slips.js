// Warnings about input that is allowed but is probably a typing mistake.
import { greatCircleKm } from '../route/travel.js';

// A van cannot go much further and be back the same morning.
const PLAUSIBLE_KM = 150;

/** Null for a plausible store. Otherwise its `km` from the depot, and `swapped` if that is near. */
export function farFromDepot({ lat, lng }, depot) {
  const km = greatCircleKm(depot, { lat, lng });
  if (km <= PLAUSIBLE_KM) return null;
  const swapped = { lat: lng, lng: lat };
  const isNear = Math.abs(lng) <= 90 && greatCircleKm(depot, swapped) <= PLAUSIBLE_KM;
  return { km: Math.round(km), swapped: isNear ? swapped : null };
}
