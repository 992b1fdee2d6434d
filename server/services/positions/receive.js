import { LRUCache } from 'lru-cache';
import { toMillis } from '#domain/time/clock';
import { isRealPlace, positionSchema } from '#domain/schemas/events';
import { fieldErrors } from '#domain/schemas/fields';
import { invalid, notFound } from '../errors.js';
import { hasHeld } from '../routing/holders.js';
import { groupCalls } from '../../db/sharedReads.js';
import { writePositions } from './write.js';

// A GPS receiver that has lost count of its weeks dates each fix nearly twenty years back.
const EARLIEST = toMillis('2020-01-01T00:00:00Z');

const placedSchema = positionSchema
  .refine(isRealPlace, { path: ['lat'], message: 'Not a place' })
  .refine(({ recordedAt }) => !(toMillis(recordedAt) < EARLIEST), {
    path: ['recordedAt'],
    message: 'Dated before 2020, so the clock was wrong',
  });

function malformed(error, index) {
  const errors = Object.entries(fieldErrors(error));
  const pathOf = (field) => ['positions', index, ...(field ? [field] : [])].join('.');
  return invalid(Object.fromEntries(errors.map(([field, message]) => [pathOf(field), message])));
}

/**
 * Returns `receive(driver, positions)`. A bad position costs only itself, so it cannot hold up a
 * phone's backlog. The call is refused only when it brings nothing that can be stored.
 */
export function positionReceiver(db) {
  // A holder stays one for good, so only the answer "yes" is cached.
  const holders = new LRUCache({ max: 20_000 });
  async function mayUpload(driver, routeId) {
    const key = `${driver.id} ${routeId}`;
    if (!holders.get(key) && (await hasHeld(db, routeId, driver.id))) holders.set(key, true);
    return holders.has(key);
  }

  // One disk sync serves every phone that is waiting.
  const store = groupCalls(async (calls) => {
    await writePositions(db, calls.flat());
    return calls;
  });

  return async function receive(driver, positions) {
    const rows = [];
    const refusals = [];
    for (const [index, sent] of positions.entries()) {
      const { data, error } = placedSchema.safeParse(sent);
      if (error) refusals.push([index, malformed(error, index)]);
      else if (!(await mayUpload(driver, data.routeId))) refusals.push([index, notFound('Route')]);
      else rows.push({ ...data, recordedAt: toMillis(data.recordedAt) });
    }
    if (rows.length > 0) await store(rows);
    else if (refusals.length > 0) throw refusals[0][1];
    const rejected = refusals.map(([index, { message }]) => ({ index, message }));
    return { accepted: rows.length, rejected };
  };
}
