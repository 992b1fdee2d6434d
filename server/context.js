import { setMaxListeners } from 'node:events';
import { existsSync } from 'node:fs';
import { access, constants, mkdir } from 'node:fs/promises';
import pino from 'pino';
import { openDatabase, withDatabase } from './db/connection.js';
import { migrate } from './db/migrate.js';
import { loadSigningKey } from './config/signingKey.js';

// Only these parts of an error are logged: the rest can hold a request's body or a row's values.
const describeError = ({ name, code, message, stack }) => ({ name, code, message, stack });

export const createLogger = (destination = process.stderr) =>
  pino({ serializers: { err: describeError } }, destination);

export async function prepareDataFolder({ dataDir, mediaDir }) {
  try {
    await mkdir(mediaDir, { recursive: true, mode: 0o700 });
    await Promise.all([dataDir, mediaDir].map((folder) => access(folder, constants.W_OK)));
  } catch (cause) {
    const advice = 'Fix its permissions or set DATA_DIR.';
    throw new Error(`Cannot write to the data folder ${dataDir} (${cause.code}). ${advice}`, {
      cause,
    });
  }
}

const hasBakery = async (db) =>
  (await db.schema.hasTable('organizations')) && Boolean(await db('organizations').first('id'));

async function refuseToStartEmpty(db, { databaseFile }, logger) {
  if (!existsSync(databaseFile) || (await hasBakery(db))) return;
  if (!(await withDatabase({ databaseFile }, logger, hasBakery))) return;
  throw new Error(
    `the one at DATABASE_URL is empty, and your bakery is in ${databaseFile}. To move it, ` +
      'run "backup FOLDER" without DATABASE_URL, move the data folder away, and run "restore FOLDER" with it.',
  );
}

const preparePostgres = (settings, logger) =>
  withDatabase(settings, logger, async (db) => {
    await refuseToStartEmpty(db, settings, logger);
    await migrate(db);
  });

/** What routers and services work with. `stopping` aborts when the server begins to shut down. */
export async function openContext(settings, logger = createLogger()) {
  await prepareDataFolder(settings);
  const signingKey = await loadSigningKey(settings.signingKeyFile);
  const db = openDatabase(settings, logger);
  try {
    await (settings.databaseUrl ? preparePostgres(settings, logger) : migrate(db));
  } catch (cause) {
    await db.destroy();
    throw new Error(`Cannot open the database: ${cause.message || cause.code}`, { cause });
  }
  const shutdown = new AbortController();
  // Every held poll listens.
  setMaxListeners(0, shutdown.signal);
  const beginStopping = () => shutdown.abort();
  // The sessions that a full disk kept from being stored, by id.
  const heldSessions = new Map();
  return {
    settings,
    logger,
    db,
    signingKey,
    heldSessions,
    stopping: shutdown.signal,
    beginStopping,
  };
}
