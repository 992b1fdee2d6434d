import { randomUUID } from 'node:crypto';
import { HttpError } from './errors.js';

/**
 * For a database that has just been loaded from a backup and migrated. The new id tells phones to
 * send their work again. Sessions and invites end, since any may have been revoked after the backup.
 */
export const markRestored = (db) =>
  db.transaction(async (trx) => {
    const now = Date.now();
    await trx('last_restore').delete();
    await trx('last_restore').insert({ id: randomUUID(), restoredAt: now });
    await trx('sessions').delete();
    await trx('users').where('inviteExpiresAt', '>', now).update({ inviteExpiresAt: now });
  });

/** Null for a database that has never been restored. */
export const lastRestoreId = async (db) => (await db('last_restore').first('id'))?.id ?? null;

/**
 * A phone names the restore that it knows of. If it has missed one, its new events must wait behind
 * those that it has to send again, or a proof would arrive before its scans.
 */
export async function refuseMissedRestore(db, restoreId) {
  if (restoreId === undefined || restoreId === (await lastRestoreId(db))) return;
  throw new HttpError(412, 'The server has been restored from a backup. Fetch your routes first.');
}
