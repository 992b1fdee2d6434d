// Where a depot, a van, a proof or a report is.
import { MINUTE, toMillis } from '../time/clock.js';
import { carriedStops } from './states.js';

const STALE_AFTER = 5 * MINUTE;

/** `lat` and `lng` alone, or null where a report or proof was made without a fix. */
export const placeOf = (record) =>
  record?.lat == null ? null : { lat: record.lat, lng: record.lng };

export const depotOf = ({ depotLat, depotLng }) => ({ lat: depotLat, lng: depotLng });

export const formatPlace = ({ lat, lng }) => `${lat.toFixed(5)}, ${lng.toFixed(5)}`;

export const formatDistance = (km) =>
  km < 1 ? `${Math.round(km * 1000)} m` : `${km.toFixed(1)} km`;

/** Too old to say where the van is now. */
export const isPositionStale = (position, now) =>
  !placeOf(position) || now - toMillis(position.recordedAt) > STALE_AFTER;

/** From the depot through the stops that the van carries, and back. */
export const plannedPath = ({ depot, stops }) =>
  [depot, ...carriedStops(stops).map(({ store }) => store), depot].map(placeOf);
