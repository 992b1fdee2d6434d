// A route names the learned times that it was planned with. They never change, so a stop that is
// added or refreshed later gets its times from the same knowledge as the others.
import { hash } from 'node:crypto';
import { LRUCache } from 'lru-cache';
import { withLegTable } from '#domain/route/learnedLegs';
import { inTransaction } from './transactions.js';

const recentlyRead = new LRUCache({ max: 20 });

/** Stores `{ legs, doors }` unless they are there already, and resolves to their id. */
export async function saveLearnedTimes(db, orgId, times) {
  const content = JSON.stringify(times);
  const id = hash('sha1', orgId + content, 'base64url');
  if (!(await db('learned_times').where({ id }).first('id'))) {
    await inTransaction(db, orgId, (trx) =>
      trx('learned_times').insert({ id, orgId, content }).onConflict('id').ignore(),
    );
  }
  return id;
}

/** `{ legs, doors }` for a route or a departure. Either is null if it was not known. */
export async function learnedTimesOf(db, { travel: { learnedId: id } }) {
  if (!id) return { legs: null, doors: null };
  if (!recentlyRead.has(id)) {
    const { content } = await db('learned_times').where({ id }).first('content');
    recentlyRead.set(id, JSON.parse(content));
  }
  return recentlyRead.get(id);
}

/** The route, carrying the legs among its present stops and the `candidates` for joining them. */
export const withLearnedLegs = async (db, route, candidates) =>
  withLegTable(route, (await learnedTimesOf(db, route)).legs, candidates);
