import { createCipheriv, createDecipheriv, hash, randomBytes } from 'node:crypto';
import { DAY } from '#domain/time/clock';
import { inTransaction } from '../db/transactions.js';

const KEPT_FOR = 7 * DAY;
const CIPHER = 'aes-256-ctr';
const IV_BYTES = 16;

// A reply can hold an invite's code, so only a caller who has the key can read it again.
const secretOf = (key) => hash('sha256', `secret ${key}`, 'buffer');

function seal(key, reply) {
  const iv = randomBytes(IV_BYTES);
  const cipher = createCipheriv(CIPHER, secretOf(key), iv);
  const parts = [iv, cipher.update(JSON.stringify(reply)), cipher.final()];
  return Buffer.concat(parts).toString('base64');
}

function unseal(key, sealed) {
  const bytes = Buffer.from(sealed, 'base64');
  const cipher = createDecipheriv(CIPHER, secretOf(key), bytes.subarray(0, IV_BYTES));
  return JSON.parse(Buffer.concat([cipher.update(bytes.subarray(IV_BYTES)), cipher.final()]));
}

/**
 * Runs `create(trx)` once for each `key`, and gives `{ reply, isReplay }`. The key is stored in
 * the same transaction as the record, so a refused call does not use it up.
 */
export const createOnce = (db, orgId, key, create) =>
  inTransaction(db, orgId, async (trx) => {
    const id = hash('sha256', `id ${key}`);
    const keys = () => trx('idempotency_keys').where({ orgId });
    const known = await keys().where({ id }).first();
    if (known) return { reply: unseal(key, known.sealedReply), isReplay: true };

    const reply = await create(trx);
    const createdAt = Date.now();
    await keys()
      .where('createdAt', '<', createdAt - KEPT_FOR)
      .delete();
    await trx('idempotency_keys').insert({ id, orgId, sealedReply: seal(key, reply), createdAt });
    return { reply, isReplay: false };
  });
