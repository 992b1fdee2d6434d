// Released migrations call this, so it imports nothing, and what it does must never change.

const STOPS_AT_ONCE = 200;

/**
 * Replaces each stop's document with `await rewrite(stop)`, which returns a changed copy, or the
 * same stop to leave it alone. A phone takes only a stop of a higher revision, and asks only for a
 * route of a higher revision, so both are raised.
 */
export async function rewriteStops(db, rewrite) {
  const changedRouteIds = new Set();
  const stopsAfter = (id) => db('stops').where('id', '>', id).orderBy('id').limit(STOPS_AT_ONCE);

  let rows = await stopsAfter('');
  while (rows.length > 0) {
    for (const { id, routeId, document } of rows) {
      const stop = JSON.parse(document);
      const rewritten = await rewrite(stop);
      if (rewritten === stop) continue;
      const raised = JSON.stringify({ ...rewritten, revision: stop.revision + 1 });
      await db('stops').where({ id }).update({ status: rewritten.status, document: raised });
      changedRouteIds.add(routeId);
    }
    rows = await stopsAfter(rows.at(-1).id);
  }
  for (const id of changedRouteIds) await db('routes').where({ id }).increment('revision');
}
