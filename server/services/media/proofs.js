// Keeps each proof's `uploaded`, `pendingKeys` and `missingKeys` true, whichever of the proof and
// its images arrives first.
import { mediaKeysOf } from '#domain/route/fold';
import { replaceStop } from '#domain/route/routes';
import { withProofs } from '#domain/route/stops';
import { loadRouteAround } from '../../db/loadRoutes.js';
import { saveRoute } from '../../db/saveRoutes.js';

async function withImageStates(trx, orgId, pod) {
  const { pendingKeys, missingKeys } = await absentImages(trx, orgId, mediaKeysOf(pod));
  return {
    ...pod,
    uploaded: pendingKeys.length + missingKeys.length === 0,
    pendingKeys,
    missingKeys,
  };
}

/** Notes the images that a new proof still lacks, and returns the proof to store. */
export async function awaitImages(trx, orgId, received) {
  const pod = await withImageStates(trx, orgId, received);
  const absent = [...pod.pendingKeys, ...pod.missingKeys];
  const rows = absent.map((key) => ({ orgId, key, stopId: pod.stopId }));
  if (rows.length > 0) await trx('awaited_media').insert(rows).onConflict().ignore();
  return pod;
}

/** For an image that has just been stored or reported gone. */
export async function updateProofsAwaiting(trx, orgId, key) {
  const waiting = await trx('awaited_media')
    .join('stops', 'stops.id', 'awaited_media.stopId')
    .where({ orgId, key })
    .select('stopId', 'routeId');
  for (const { stopId, routeId } of waiting) {
    const route = await loadRouteAround(trx, orgId, routeId, [stopId]);
    const stop = route.stops.find(({ id }) => id === stopId);
    const pods = [];
    for (const pod of stop.pods)
      pods.push(mediaKeysOf(pod).includes(key) ? await withImageStates(trx, orgId, pod) : pod);
    await saveRoute(trx, route, replaceStop(route, withProofs(stop, pods)));
  }
}

/** Of `keys`, the images that have yet to arrive, and those that a phone has reported gone. */
export async function absentImages(db, orgId, keys) {
  const rows = await db('media').where({ orgId }).whereIn('key', keys).select('key', 'sha256');
  const hashes = new Map(rows.map(({ key, sha256 }) => [key, sha256]));
  const absent = [...new Set(keys)].filter((key) => !hashes.get(key));
  return {
    pendingKeys: absent.filter((key) => !hashes.has(key)),
    missingKeys: absent.filter((key) => hashes.has(key)),
  };
}
