// The learned times for a new plan, and what the office is shown of them.
import { hash } from 'node:crypto';
import { median } from 'd3-array';
import { LRUCache } from 'lru-cache';
import { roundTo } from '#domain/goods/decimals';
import { isRouteCompleted } from '#domain/route/states';
import { placeKey } from '#domain/route/travel';
import { addDays } from '#domain/time/clock';
import { saveLearnedTimes } from '../../db/learnedTimes.js';
import { selectByIds } from '../../db/rows.js';
import { getOrganization } from '../accounts/organization.js';
import { estimateTimes } from './estimate.js';
import { readHistory } from './history.js';

const estimates = new LRUCache({ max: 20 });

/** `{ legs, doors }`. A leg counts only while its ends are still the stores' places, or `depot`. */
async function estimateFrom(db, orgId, history, depot) {
  const organization = await getOrganization(db, orgId);
  const { detourFactor, speedKmhByHour, serviceMinutes, depotLat, depotLng } = organization;
  const settings = { detourFactor, speedKmhByHour, serviceMinutes };
  const storeIds = [...new Set(history.flatMap((route) => route.storeIds))].sort();
  const stores = await selectByIds(db('stores').select('id', 'lat', 'lng'), 'id', storeIds);
  const placeOf = new Map(stores.map((store) => [store.id, placeKey(store)]));
  placeOf.set(null, placeKey(depot ?? { lat: depotLat, lng: depotLng }));

  const basis = [settings, history.map(({ key }) => key), [...placeOf]];
  const key = hash('sha1', JSON.stringify(basis));
  if (!estimates.has(key)) {
    const isStillThere = (place) => placeOf.get(place.storeId) === placeKey(place);
    const stillDriven = ({ from, to }) => isStillThere(from) && isStillThere(to);
    const observations = {
      trips: history.flatMap(({ trips }) => trips.filter(stillDriven)),
      tripsWithDoor: history.flatMap(({ tripsWithDoor }) => tripsWithDoor.filter(stillDriven)),
      doors: history.flatMap(({ doors }) => doors),
    };
    estimates.set(key, estimateTimes(observations, settings));
  }
  return estimates.get(key);
}

/**
 * The `{ id, legs }` of the times to plan a departure with, or null without any. A route that may
 * still be on the road is left out, or each of its proofs would change the next day's plan.
 */
export async function learnTimes(db, { orgId, date, depot }, history) {
  const isOver = (route) => isRouteCompleted(route) || route.date < addDays(date, -1);
  const driven = (history ?? (await readHistory(db, orgId, date))).filter(isOver);
  const times = await estimateFrom(db, orgId, driven, depot);
  if (!times.legs && !times.doors) return null;
  return { id: await saveLearnedTimes(db, orgId, times), legs: times.legs };
}

/** `minutes` is null until the store has had a visit whose door time can be measured. */
export async function learnedDoorTime(db, orgId, storeId) {
  const { doors } = await estimateFrom(db, orgId, await readHistory(db, orgId));
  return doors?.byStore[storeId] ?? { minutes: null, visits: 0 };
}

/** How the recent nights went. The ETA error is a median, which a wrong clock cannot spoil. */
export async function punctuality(db, orgId) {
  const driven = (await readHistory(db, orgId)).filter(({ arrivals }) => arrivals.length > 0);
  const arrivals = driven.flatMap((route) => route.arrivals);
  const secondsOff = median(arrivals.flatMap((arrival) => arrival.secondsOff ?? []).map(Math.abs));
  return {
    from: driven.at(-1)?.date ?? null,
    to: driven[0]?.date ?? null,
    stops: arrivals.length,
    onTime: arrivals.filter(({ late }) => !late).length,
    etaErrorMinutes: secondsOff === undefined ? null : roundTo(1, secondsOff / 60),
  };
}
