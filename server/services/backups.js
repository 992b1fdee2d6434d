// When the nightly backup is due, and how it went.
import { DateTime } from 'luxon';
import { DAY, MINUTE, toIso } from '#domain/time/clock';
import { inTransaction } from '../db/transactions.js';

// After the day's orders are in, and before the vans leave.
const BACKUP_HOUR = 1;
const RETRY_AFTER = 60 * MINUTE;
const OVERDUE_AFTER = DAY + 2 * RETRY_AFTER;

/** The date of the latest 01:00, by the clock of the server's first organization. */
async function currentNight(db) {
  const first = await db('organizations').orderBy('createdAt').first('timezone');
  if (!first) return null;
  const now = DateTime.fromMillis(Date.now(), { zone: first.timezone });
  return now.minus({ hours: BACKUP_HOUR }).toISODate();
}

async function isDue(db, night) {
  const attempt = await db('nightly_backups').where({ night }).first();
  return !attempt || (!attempt.succeededAt && Date.now() - attempt.startedAt >= RETRY_AFTER);
}

const claim = (db, night) =>
  inTransaction(db, 'backups', async (trx) => {
    if (!(await isDue(trx, night))) return false;
    const attempt = { night, startedAt: Date.now() };
    await trx('nightly_backups').insert(attempt).onConflict('night').merge(['startedAt']);
    return true;
  });

/** Calls `backUp()` once a night, however many processes ask, and hourly while it fails. */
export async function backUpIfDue(db, backUp, stopping) {
  const night = await currentNight(db);
  if (!night || !(await isDue(db, night)) || !(await claim(db, night))) return;
  const attempt = () => db('nightly_backups').where({ night });
  try {
    await backUp();
  } catch (error) {
    // Stopping the server is no failure, and its next start tries again.
    if (stopping?.aborted) return void (await attempt().delete());
    await attempt().update({ failure: error.message });
    throw error;
  }
  await attempt().update({ succeededAt: Date.now(), failure: null });
}

/** `overdue` also tells of failures that could not be written down, as on a full disk. */
export async function backupStatus(db) {
  const now = Date.now();
  const latest = db('nightly_backups').where('startedAt', '<=', now).orderBy('startedAt', 'desc');
  const success = await latest.clone().whereNotNull('succeededAt').first();
  const failed = await latest
    .clone()
    .whereNotNull('failure')
    .where('startedAt', '>', success?.startedAt ?? 0)
    .first();
  const { since } = await db('organizations').min({ since: 'createdAt' }).first();
  return {
    lastSuccessAt: success ? toIso(success.succeededAt) : null,
    failure: failed ? { at: toIso(failed.startedAt), message: failed.failure } : null,
    overdue: now - (success?.succeededAt ?? since) > OVERDUE_AFTER,
  };
}
