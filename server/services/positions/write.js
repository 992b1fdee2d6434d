import { MINUTE } from '#domain/time/clock';
import { inBatches } from '../../db/rows.js';

// Phones' clocks are rarely exact.
const CLOCK_TOLERANCE = MINUTE;
// For this long, a position with a believable time is preferred to a future-dated one.
const STAYS_FRESH = 5 * MINUTE;

// Two processes that lock rows in the same order cannot deadlock.
const byKey = (a, b) =>
  a.routeId === b.routeId ? a.recordedAt - b.recordedAt : a.routeId < b.routeId ? -1 : 1;

/** Each route's newest believable position, or failing that its newest. `rows` are in key order. */
function newestByRoute(rows, now) {
  const newest = new Map();
  for (const row of rows) {
    const futureDated = row.recordedAt > now + CLOCK_TOLERANCE;
    if (futureDated && newest.get(row.routeId)?.futureDated === false) continue;
    newest.set(row.routeId, {
      ...row,
      recordedAt: futureDated ? now : row.recordedAt,
      futureDated,
    });
  }
  return [...newest.values()];
}

/** Anything replaces a future-dated position, so a wrong clock never pins a van to one spot. */
const updateLatest = (trx, rows) =>
  trx('latest_positions')
    .insert(rows)
    .onConflict('routeId')
    .merge()
    .whereRaw(
      `latest_positions."futureDated" or latest_positions."recordedAt" <
       excluded."recordedAt" - case when excluded."futureDated" then ${STAYS_FRESH} else 0 end`,
    );

/** Adds to the routes' tracks, ignoring repeats, and moves their vans on the map. */
export async function writePositions(db, unsorted) {
  const rows = unsorted.toSorted(byKey);
  await db.transaction(async (trx) => {
    for (const batch of inBatches(rows)) await trx('positions').insert(batch).onConflict().ignore();
    for (const batch of inBatches(newestByRoute(rows, Date.now()))) await updateLatest(trx, batch);
  });
}
