import pLimit from 'p-limit';
import { isPostgres } from '../config/database.js';

const lock = (trx, scope) =>
  isPostgres(trx)
    ? trx.raw('select pg_advisory_xact_lock(hashtextextended(?, 0))', [scope])
    : // Changes nothing, but takes SQLite's one write lock before the first read.
      trx.raw('delete from organizations where false');

async function runLocked(db, scope, work) {
  let outcome;
  try {
    return await db.transaction((trx) => (outcome = lock(trx, scope).then(() => work(trx))));
  } catch (error) {
    // On a full disk SQLite rolls back by itself, and knex reports only that it then could not.
    await outcome;
    throw error;
  }
}

// Each scope's queue, by database. Waiting here leaves the connections to the readers.
const queuesOf = new WeakMap();

function inTurn(db, scope, work) {
  if (!queuesOf.has(db)) queuesOf.set(db, new Map());
  const queues = queuesOf.get(db);
  if (!queues.has(scope)) queues.set(scope, pLimit(1));
  const giveUpAt = performance.now() + 2 * (db.client.config.waitMs ?? Infinity);
  return queues.get(scope)(() => {
    // While the database is silent, each in the queue would add its own wait to the next one's.
    if (performance.now() > giveUpAt) throw new Error('The database kept this change waiting');
    return runLocked(db, scope, work);
  });
}

const followUpsOf = new WeakMap();

async function runWithFollowUps(db, scope, work) {
  const followUps = [];
  const result = await inTurn(db, scope, (trx) => {
    followUpsOf.set(trx, followUps);
    return work(trx);
  });
  if (followUpsOf.has(db)) followUpsOf.get(db).push(...followUps);
  else for (const followUp of followUps) await followUp(db);
  return result;
}

// The changes that wait, run or still have follow-ups, by database.
const changesOf = new WeakMap();

/**
 * Runs `work(trx)` in a transaction that waits for all others of the same `scope`, in any process.
 * The scope is the organization's id, so whatever `work` reads stays true until it commits.
 * Use only `trx` inside: SQLite has one connection, and the outer handle would wait for it.
 */
export function inTransaction(db, scope, work) {
  if (!changesOf.has(db)) changesOf.set(db, new Set());
  const changes = changesOf.get(db);
  const change = runWithFollowUps(db, scope, work).finally(() => changes.delete(change));
  changes.add(change);
  return change;
}

/** Runs `work(db)` after the outermost transaction around `trx` commits, and before it resolves. */
export function afterCommit(trx, work) {
  followUpsOf.get(trx).push(work);
}

/** Resolves once no change is under way, so that closing the database cuts none short. */
export async function changesEnded(db) {
  while (changesOf.get(db)?.size > 0) await Promise.allSettled(changesOf.get(db));
}
