// Each organization has a folder with its map.pmtiles, and in it a folder for the upload under way.
// The folders are the only state, so every process of the server sees the same. A newer upload
// removes the older ones' folders, which also stops their work.
import { randomUUID } from 'node:crypto';
import { mkdir, readdir, readFile, rename, rm, statfs, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';
import pLimit from 'p-limit';
import { getOrganization } from '../accounts/organization.js';
import { conflict, HttpError, invalid, isDiskFull } from '../errors.js';
import { HEADER_BYTES, isArchive, readBytes, withFile } from './archive.js';
import { convertInChildProcess } from './convertInChildProcess.js';
import { isOsmFile } from './osmFile.js';
import { cutOff, MapFileError, notAMap } from './fileErrors.js';

const REPORT_EVERY_MS = 500;
// A conversion that has not reported for this long has died with its server.
const SILENT_MS = 60_000;
const FAILURE_SHOWN_MS = 24 * 60 * 60_000;
// A map never takes the room that a night's proofs need.
const SPARE_BYTES = 200 * 2 ** 20;

const INTERRUPTED = 'The server stopped before the map was ready. Upload the file again.';
const NO_ROOM = "The server's disk has too little room for this map.";
const UNEXPECTED = 'The map could not be made. Try again, or try another file.';

const oneAtATime = pLimit(1);

const folderOf = ({ mapsDir }, orgId) => path.join(mapsDir, orgId);
export const ownMapFile = (settings, orgId) => path.join(folderOf(settings, orgId), 'map.pmtiles');

export const unlessAbsent = (error) => (error.code === 'ENOENT' ? null : Promise.reject(error));
export const discard = (folder) => rm(folder, { recursive: true, force: true, maxRetries: 3 });

/** Oldest first. */
async function uploadsIn(folder) {
  const names = (await readdir(folder).catch(unlessAbsent)) ?? [];
  return names
    .filter((name) => name.startsWith('upload-'))
    .sort()
    .map((name) => path.join(folder, name));
}

async function writeStatus(folder, status) {
  const file = path.join(folder, 'status.json');
  await writeFile(`${file}.next`, JSON.stringify({ ...status, at: Date.now() }), { flush: true });
  await rename(`${file}.next`, file);
}

/** The upload that is being converted or failed within the last day, or null. */
export async function readUpload(settings, orgId) {
  for (const folder of (await uploadsIn(folderOf(settings, orgId))).reverse()) {
    const text = await readFile(path.join(folder, 'status.json')).catch(unlessAbsent);
    if (!text) continue;
    const { at, ...status } = JSON.parse(text);
    if (Date.now() - at > FAILURE_SHOWN_MS) return discard(folder).then(() => null);
    const hasDied = status.state === 'working' && Date.now() - at > SILENT_MS;
    return hasDied ? { state: 'failed', fileName: status.fileName, message: INTERRUPTED } : status;
  }
  return null;
}

async function hasRoom({ dataDir }, bytes = 0) {
  const { bavail, bsize } = await statfs(dataDir);
  return bavail * bsize >= bytes + SPARE_BYTES;
}

/** Makes the folder for a file of about `bytes`. */
export async function openUpload({ settings }, { orgId }, bytes) {
  if (!(await hasRoom(settings, bytes))) throw new HttpError(507, NO_ROOM);
  const folder = path.join(folderOf(settings, orgId), `upload-${Date.now()}-${randomUUID()}`);
  await mkdir(folder, { recursive: true, mode: 0o700 });
  return folder;
}

async function formatOf(file) {
  const start = Buffer.from(await withFile(file, (handle) => readBytes(handle, 0, HEADER_BYTES)));
  if (isOsmFile(start)) return 'osm';
  if (!isArchive(start)) throw invalid({ file: notAMap().message });
  if (start.length < HEADER_BYTES) throw invalid({ file: cutOff().message });
  return 'pmtiles';
}

export async function placesOf(db, { orgId }) {
  const { depotLat, depotLng } = await getOrganization(db, orgId);
  const stores = await db('stores').where({ orgId, deleted: false }).select('lat', 'lng');
  return { depot: [depotLng, depotLat], stores: stores.map(({ lat, lng }) => [lng, lat]) };
}

/** Converts, and keeps the status fresh meanwhile. It stops when the status cannot be written. */
async function convertReporting({ settings, stopping }, folder, job, status) {
  const over = new AbortController();
  const signal = AbortSignal.any([stopping, over.signal]);
  const onProgress = (progress) => Object.assign(status, { progress });
  async function report() {
    while (await sleep(REPORT_EVERY_MS, true, { signal }).catch(() => false)) {
      if (!(await hasRoom(settings))) throw new MapFileError(NO_ROOM);
      await writeStatus(folder, status);
    }
  }
  const tasks = [oneAtATime(() => convertInChildProcess(job, { onProgress, signal })), report()];
  try {
    await Promise.race(tasks);
    signal.throwIfAborted();
  } finally {
    over.abort();
    await Promise.allSettled([tasks[1]]);
  }
}

function messageOf(error, { stopping, logger }) {
  if (error instanceof MapFileError) return error.message;
  if (stopping.aborted) return INTERRUPTED;
  logger.error({ err: error }, 'Could not make a map');
  return isDiskFull(error) ? NO_ROOM : UNEXPECTED;
}

async function makeMap(context, folder, job, status, mapFile) {
  try {
    await convertReporting(context, folder, job, status);
    await rename(job.output, mapFile);
    await discard(folder);
  } catch (error) {
    if (!(await readdir(folder).catch(unlessAbsent))) return;
    await Promise.all([job.input, job.scratchFile, job.output].map(discard));
    const message = messageOf(error, context);
    await writeStatus(folder, { state: 'failed', fileName: status.fileName, message });
  }
}

/** Takes the file that has arrived in its folder. The old map stays until the new one is whole. */
export async function acceptUpload(context, user, { path: input, originalname: fileName }) {
  const { db, settings, logger } = context;
  const folder = path.dirname(input);
  const format = await formatOf(input).catch(unlessAbsent);
  if (!format) throw conflict('A newer upload has taken the place of this one.');
  const job = {
    ...(await placesOf(db, user)),
    format,
    input,
    scratchFile: path.join(folder, 'scratch.sqlite'),
    output: path.join(folder, 'map.pmtiles'),
  };
  const status = { state: 'working', fileName, progress: 0 };
  await writeStatus(folder, status);
  const older = (await uploadsIn(path.dirname(folder))).filter((other) => other < folder);
  await Promise.all(older.map(discard));
  makeMap(context, folder, job, status, ownMapFile(settings, user.orgId)).catch((err) =>
    logger.error({ err }, 'Could not record how a map upload ended'),
  );
}
