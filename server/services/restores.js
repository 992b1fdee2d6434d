import { randomUUID } from 'node:crypto';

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
