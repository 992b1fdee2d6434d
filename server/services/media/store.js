import { hash } from 'node:crypto';
import { isOfficeRole } from '#domain/route/states';
import { inTransaction } from '../../db/transactions.js';
import { conflict } from '../errors.js';
import { announceIfShown } from '../../db/exceptionFeed.js';
import { fileNameOf, writeImageFiles } from './files.js';
import { inspectImage } from './images.js';
import { updateProofsAwaiting } from './proofs.js';

const findStored = (db, orgId, key) =>
  db('media').where({ orgId, key }).whereNotNull('sha256').first();

async function isAlreadyStored(db, orgId, key, sha256) {
  const stored = await findStored(db, orgId, key);
  if (stored && stored.sha256 !== sha256) throw conflict('This id belongs to a different image');
  return Boolean(stored);
}

async function record(trx, { id: driverId, orgId }, key, image) {
  await trx('media')
    .insert({ orgId, key, driverId, receivedAt: Date.now(), ...image })
    .onConflict(['orgId', 'key'])
    .merge();
  await updateProofsAwaiting(trx, orgId, key);
  await announceIfShown(trx, orgId, 'photoKey', [key]);
}

/** The files are on disk before the row exists, so every row has its image. */
export async function storeImage({ db, settings }, driver, key, bytes) {
  const { orgId } = driver;
  const sha256 = hash('sha256', bytes);
  if (await isAlreadyStored(db, orgId, key, sha256)) return;
  const { format, thumbnail } = await inspectImage(bytes);
  await writeImageFiles(settings.mediaDir, { sha256, format }, { bytes, thumbnail });
  await inTransaction(db, orgId, async (trx) => {
    if (await isAlreadyStored(trx, orgId, key, sha256)) return;
    await record(trx, driver, key, { sha256, format });
    await trx('awaited_media').where({ orgId, key }).delete();
  });
}

/** The phone has lost the image. If it turns up after all, uploading it still works. */
export const reportMissing = (db, driver, key) =>
  inTransaction(db, driver.orgId, async (trx) => {
    const known = await trx('media').where({ orgId: driver.orgId, key }).first('key');
    if (!known) await record(trx, driver, key, {});
  });

/** The image's file within the media folder, or null if `user` has no such image to see. */
export async function findImageFile(db, user, key, size) {
  const image = await findStored(db, user.orgId, key);
  const maySee = image && (isOfficeRole(user.role) || image.driverId === user.id);
  return maySee ? fileNameOf(image, size) : null;
}
