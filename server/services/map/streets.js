// Which street map a caller gets: their organization's, or else the one in the data folder.
import { stat } from 'node:fs/promises';
import { boundsOf, readHeader, withFile } from './archive.js';
import { holds } from './boxes.js';
import { ownMapFile, placesOf, readUpload, unlessAbsent } from './uploads.js';

/** `{ file, source, updatedAt }`, or null. `user` is undefined for a caller who is not signed in. */
export async function findStreets(settings, user) {
  const own = user ? [['upload', ownMapFile(settings, user.orgId)]] : [];
  for (const [source, file] of [...own, ['server', settings.mapFile]]) {
    const found = await stat(file).catch(unlessAbsent);
    if (found) return { file, source, updatedAt: found.mtime.toISOString() };
  }
  return null;
}

async function countStoresOutside(db, user, file) {
  const bounds = boundsOf(await withFile(file, readHeader));
  return (await placesOf(db, user)).stores.filter((store) => !holds(bounds, store)).length;
}

export async function describeStreets({ db, settings }, user) {
  if (user?.role !== 'admin') return { streets: Boolean(await findStreets(settings, user)) };
  // The upload is read first, because it ends only after its map is in place.
  const upload = await readUpload(settings, user.orgId);
  const { file, source = null, updatedAt = null } = (await findStreets(settings, user)) ?? {};
  const storesOutside = source === 'upload' ? await countStoresOutside(db, user, file) : null;
  return { streets: Boolean(file), source, updatedAt, storesOutside, upload };
}
