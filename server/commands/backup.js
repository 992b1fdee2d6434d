import { existsSync } from 'node:fs';
import { copyFile, cp, mkdir, readdir, readFile, rm, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { openContext, prepareDataFolder } from '../config/context.js';
import { markRestored } from '../services/restores.js';
import { requireExistingData } from './existingData.js';
import { snapshotsFor } from './snapshots.js';

const partsOf = (folder) => ({
  database: path.resolve(folder, 'database'),
  media: path.resolve(folder, 'media'),
  signingKey: path.resolve(folder, 'signing.key'),
  // Written last, so a backup that has one is whole.
  manifest: path.resolve(folder, 'backup.json'),
});

const hasFiles = async (folder) => existsSync(folder) && (await readdir(folder)).length > 0;

const copyImages = (from, to) =>
  cp(from, to, { recursive: true, dereference: true, filter: (file) => !file.endsWith('.tmp') });

export async function backUp(settings, folder) {
  requireExistingData(settings);
  if (await hasFiles(folder)) throw new Error(`${folder} is not empty. Choose a new folder.`);
  await mkdir(folder, { recursive: true });
  const parts = partsOf(folder);
  const snapshots = snapshotsFor(settings);
  const manifest = { database: snapshots.name, takenAt: new Date().toISOString() };

  // The database first: an image is on disk before its row exists and never changes, so the
  // later copy of the folder holds every image that the database lists.
  await snapshots.save(settings, parts.database);
  await copyImages(settings.mediaDir, parts.media);
  await copyFile(settings.signingKeyFile, parts.signingKey);
  await writeFile(parts.manifest, JSON.stringify(manifest), { flush: true });
  console.log(`Backed up to ${path.resolve(folder)}`);
}

async function refuseToOverwrite(settings) {
  const { dataDir, databaseUrl, mediaDir, signingKeyFile } = settings;
  const hasDatabase = await snapshotsFor(settings).isInUse(settings);
  if (hasDatabase && databaseUrl)
    throw new Error('The database at DATABASE_URL already has tables. Restore into an empty one.');
  if (hasDatabase || existsSync(signingKeyFile) || (await hasFiles(mediaDir)))
    throw new Error(`${dataDir} already holds data. Move it away or set another DATA_DIR.`);
}

export async function restore(settings, folder) {
  const parts = partsOf(folder);
  if (!Object.values(parts).every(existsSync)) throw new Error(`${folder} is not a whole backup.`);
  const { database, takenAt } = JSON.parse(await readFile(parts.manifest, 'utf8'));
  const snapshots = snapshotsFor(settings);
  if (database !== snapshots.name)
    throw new Error(`This backup is for ${database}, not ${snapshots.name}. Check DATABASE_URL.`);
  await refuseToOverwrite(settings);

  await prepareDataFolder(settings);
  try {
    await copyImages(parts.media, settings.mediaDir);
    await writeFile(settings.signingKeyFile, await readFile(parts.signingKey), { mode: 0o600 });
    await snapshots.load(settings, parts.database);
  } catch (error) {
    // Both were empty before, and must be again for another try.
    for (const part of [settings.mediaDir, settings.signingKeyFile])
      await rm(part, { recursive: true, force: true });
    throw error;
  }
  const { db } = await openContext(settings);
  await markRestored(db).finally(() => db.destroy());
  console.log(`Restored the backup of ${takenAt} to ${settings.dataDir}`);
}
