import { existsSync } from 'node:fs';
import { mkdir, readdir, readFile, rm, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { prepareDataFolder } from '../context.js';
import { addImages, copyWhole, linkOrCopy, syncFile } from './images.js';
import { snapshotsFor } from './snapshots.js';
import { requireExistingData } from './run.js';

const NIGHTS_KEPT = 7;
const NIGHTLY_FOLDER = /^nightly-\d{4}-\d\d-\d\dT\d{6}Z$/;

const partsOf = (folder, media = 'media') => ({
  database: path.resolve(folder, 'database'),
  media: path.resolve(folder, media),
  signingKey: path.resolve(folder, 'signing.key'),
  // Written last, so a backup that has one is whole.
  manifest: path.resolve(folder, 'backup.json'),
});

const hasFiles = async (folder) => existsSync(folder) && (await readdir(folder)).length > 0;

/** `media` is where the images go, as seen from `folder`. */
async function writeBackup(settings, folder, { media, transfer } = {}) {
  await mkdir(folder, { recursive: true });
  const parts = partsOf(folder, media);
  const snapshots = snapshotsFor(settings);
  const manifest = { database: snapshots.name, takenAt: new Date().toISOString(), media };

  // The database first: an image is on disk before its row exists and never changes, so the
  // later copy of the folder holds every image that the database lists.
  await snapshots.save(settings, parts.database);
  await syncFile(parts.database);
  await addImages(settings.mediaDir, parts.media, transfer);
  await copyWhole(settings.signingKeyFile, parts.signingKey);
  await writeFile(parts.manifest, JSON.stringify(manifest), { flush: true });
  console.log(`Backed up to ${path.resolve(folder)}`);
}

/** Goes by count and not by age, so neither a wrong clock nor a run of failures removes them all. */
async function removeOldNights(backupDir, newest) {
  const others = (await readdir(backupDir))
    .filter((name) => NIGHTLY_FOLDER.test(name))
    .map((name) => path.join(backupDir, name))
    .filter((folder) => folder !== newest);
  const whole = others.filter((folder) => existsSync(partsOf(folder).manifest));
  const kept = whole.sort().slice(1 - NIGHTS_KEPT);
  for (const folder of others)
    if (!kept.includes(folder)) await rm(folder, { recursive: true, force: true });
}

/** Adds a backup to BACKUP_DIR, where all share one folder of images. */
async function backUpNightly(settings) {
  const stamp = new Date().toISOString().replace(/:|\.\d+/g, '');
  const folder = path.join(settings.backupDir, `nightly-${stamp}`);
  await mkdir(settings.backupDir, { recursive: true });
  await mkdir(folder);
  try {
    await writeBackup(settings, folder, { media: '../media', transfer: linkOrCopy });
  } catch (error) {
    await rm(folder, { recursive: true, force: true });
    throw error;
  }
  await removeOldNights(settings.backupDir, folder);
}

export async function backUp(settings, folder) {
  requireExistingData(settings);
  if (!folder) return backUpNightly(settings);
  if (await hasFiles(folder)) throw new Error(`${folder} is not empty. Choose a new folder.`);
  return writeBackup(settings, folder);
}

async function refuseToOverwrite(settings) {
  const { dataDir, databaseUrl, mediaDir, signingKeyFile } = settings;
  const hasDatabase = await snapshotsFor(settings).isInUse(settings);
  if (hasDatabase && databaseUrl)
    throw new Error('The database at DATABASE_URL already has tables. Restore into an empty one.');
  if (hasDatabase || existsSync(signingKeyFile) || (await hasFiles(mediaDir)))
    throw new Error(`${dataDir} already holds data. Move it away or set another DATA_DIR.`);
}

function isWholeBackup(folder) {
  const { media: _media, ...ownParts } = partsOf(folder);
  return Object.values(ownParts).every(existsSync);
}

async function readManifest(folder) {
  if (isWholeBackup(folder)) return JSON.parse(await readFile(partsOf(folder).manifest, 'utf8'));
  const names = await readdir(folder).catch(() => []);
  const backups = names
    .sort()
    .map((name) => path.join(folder, name))
    .filter(isWholeBackup);
  if (backups.length === 0) throw new Error(`${folder} is not a whole backup.`);
  throw new Error(`${folder} is a folder of backups. Restore one of them:\n${backups.join('\n')}`);
}

export async function restore(settings, folder) {
  const { database, takenAt, media } = await readManifest(folder);
  const parts = partsOf(folder, media);
  if (!existsSync(parts.media))
    throw new Error(`${folder} is not a whole backup: its images belong in ${parts.media}.`);
  const { name, loaders } = snapshotsFor(settings);
  if (!Object.hasOwn(loaders, database))
    throw new Error(`This backup is for ${database}, not ${name}. Check DATABASE_URL.`);
  await refuseToOverwrite(settings);

  await prepareDataFolder(settings);
  try {
    await addImages(parts.media, settings.mediaDir);
    await writeFile(settings.signingKeyFile, await readFile(parts.signingKey), { mode: 0o600 });
    await loaders[database](settings, parts.database);
  } catch (error) {
    // Both were empty before, and must be again for another try.
    for (const part of [settings.mediaDir, settings.signingKeyFile])
      await rm(part, { recursive: true, force: true });
    throw error;
  }
  console.log(`Restored the backup of ${takenAt} to ${settings.dataDir}`);
}
