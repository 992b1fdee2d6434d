// Keeps each proof's `uploaded`, `pendingKeys` and `missingKeys` true, whichever of the proof and
// its images arrives first.
import { mediaKeysOf } from '#domain/route/fold';
import { replaceStop } from '#domain/route/routes';
import { withProofs } from '#domain/route/stops';
import { loadRouteAround } from '../../db/loadRoutes.js';
import { saveRoute } from '../../db/saveRoutes.js';
import { absentImages } from './absent.js';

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
