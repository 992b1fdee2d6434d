import { callbackify } from 'node:util';
import Database from 'better-sqlite3';
import knex from 'knex';
import { LRUCache } from 'lru-cache';
import pg from 'pg';

// Instants, thousandths and counts are 64-bit integers, which pg would hand over as strings.
pg.types.setTypeParser(pg.types.builtins.INT8, Number);

/**
 * Bounds every wait, from both ends. We drop a connection that has been silent for `waitMs`, and
 * PostgreSQL ends it a little sooner, which frees its locks for those who are waiting.
 */
function boundWaits(client, waitMs) {
  const socket = client.connection.stream;
  socket.setTimeout(waitMs, () => socket.destroy(new Error('The database did not answer in time')));
  return client.query(
    `set statement_timeout = ${waitMs}; set idle_in_transaction_session_timeout = ${waitMs * 0.8}`,
  );
}

const CONNECT_MS = 5000;

const postgres = (connectionString, waitMs) => ({
  client: 'pg',
  connection: { connectionString, connectionTimeoutMillis: CONNECT_MS },
  pool: { min: 0, max: 10, ...(waitMs && boundedPool(waitMs)) },
  waitMs,
});

const boundedPool = (waitMs) => ({
  acquireTimeoutMillis: waitMs,
  // An unused connection is silent too, and is closed before that counts against it.
  idleTimeoutMillis: waitMs / 2,
  afterCreate: callbackify((client) => boundWaits(client, waitMs)),
});

/** Knex would compile each query anew, into native memory that only a collection frees. */
function reuseStatements(connection) {
  const prepare = connection.prepare.bind(connection);
  const statements = new LRUCache({
    max: 500,
    // Long ones are bulk inserts and lists of ids, which seldom repeat.
    maxEntrySize: 2000,
    sizeCalculation: (_statement, sql) => sql.length,
    memoMethod: (sql) => prepare(sql),
  });
  connection.prepare = (sql) => statements.memo(sql);
}

// How long a connection that found the disk full is used before a normal one is tried again.
const EXCLUSIVE_MS = 60_000;

/** Asked on a connection of its own, since one that has failed this way stays broken. */
function hasRoomForLogIndex(filename) {
  const probe = new Database(filename);
  try {
    probe.pragma('schema_version');
    return true;
  } catch (error) {
    if (error.code.startsWith('SQLITE_IOERR_SHM')) return false;
    throw error;
  } finally {
    probe.close();
  }
}

const sqlite = (filename) => ({
  client: 'better-sqlite3',
  connection: { filename },
  useNullAsDefault: true,
  pool: {
    afterCreate(connection, done) {
      if (!hasRoomForLogIndex(filename)) {
        // SQLite keeps that index in memory for a connection that shuts out all others.
        connection.pragma('locking_mode = EXCLUSIVE');
        connection.exclusiveUntil = Date.now() + EXCLUSIVE_MS;
      }
      connection.pragma('journal_mode = WAL');
      // With anything less, WAL mode reports a commit before it is on disk.
      connection.pragma('synchronous = FULL');
      reuseStatements(connection);
      done(null, connection);
    },
    validate: ({ exclusiveUntil = Infinity }) => Date.now() < exclusiveUntil,
  },
});

export const openDatabase = ({ databaseUrl, databaseFile, databaseWaitMs }, logger) =>
  knex({
    ...(databaseUrl ? postgres(databaseUrl, databaseWaitMs) : sqlite(databaseFile)),
    // Keeps the values of a failed query, such as password hashes, out of its error message.
    compileSqlOnError: false,
    // Whatever knex warns of also reaches the caller as an error.
    log: { warn: () => {}, error: (message) => logger.error(message) },
  });

/** Runs `work(db)` with no bound on its waits, for jobs that grow with the data. */
export async function withDatabase(settings, logger, work) {
  const db = openDatabase({ ...settings, databaseWaitMs: null }, logger);
  try {
    return await work(db);
  } finally {
    await db.destroy();
  }
}
