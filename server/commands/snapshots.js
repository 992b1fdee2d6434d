// A consistent copy of each kind of database, taken while the server runs.
import { execFile } from 'node:child_process';
import { existsSync } from 'node:fs';
import { copyFile, rename, rm } from 'node:fs/promises';
import { promisify } from 'node:util';
import { createLogger } from '../context.js';
import { withDatabase } from '../db/connection.js';
import { migrate } from '../db/migrate.js';
import { markRestored } from '../services/restores.js';
import { copyToPostgres } from './copyToPostgres.js';
import { syncFile } from './images.js';

const using = (settings, work) => withDatabase(settings, createLogger(), work);

const queryOnce = (settings, sql, values) => using(settings, (db) => db.raw(sql, values));

const readyForUse = (settings) =>
  using(settings, async (db) => {
    await migrate(db);
    await markRestored(db);
  });

async function runPostgresTool(tool, databaseUrl, args) {
  // Every user of the machine can read a command line, so the password goes round it.
  const url = new URL(databaseUrl);
  const password = url.password && { PGPASSWORD: decodeURIComponent(url.password) };
  url.password = '';
  const allArgs = ['--no-password', '--no-owner', '--no-acl', `--dbname=${url}`, ...args];
  try {
    await promisify(execFile)(tool, allArgs, { env: { ...process.env, ...password } });
  } catch (cause) {
    const missing = `${tool} was not found. Install PostgreSQL's client programs.`;
    const message = cause.code === 'ENOENT' ? missing : cause.stderr?.trim() || `${tool} failed.`;
    throw new Error(message, { cause });
  }
}

/** Calls `install(tempFile)` with a checked and upgraded copy of a SQLite snapshot. */
async function withSqliteCopy({ databaseFile }, file, install) {
  const tempFile = `${databaseFile}.tmp`;
  try {
    await copyFile(file, tempFile);
    const checks = await queryOnce({ databaseFile: tempFile }, 'pragma quick_check').catch(
      () => [],
    );
    if (checks[0]?.quick_check !== 'ok') throw new Error(`${file} is damaged.`);
    await readyForUse({ databaseFile: tempFile });
    await syncFile(tempFile);
    await install(tempFile);
  } finally {
    await rm(tempFile, { force: true });
  }
}

// Each kind has `loaders`, by the kind of database that the snapshot was taken from.

const SQLITE = {
  name: 'SQLite',
  save: (settings, file) => queryOnce(settings, 'vacuum into ?', [file]),
  // A log left behind would be replayed over the restored file.
  isInUse: ({ databaseFile }) => [databaseFile, `${databaseFile}-wal`].some(existsSync),
  loaders: {
    SQLite: (settings, file) =>
      withSqliteCopy(settings, file, (tempFile) => rename(tempFile, settings.databaseFile)),
  },
};

/** In one transaction, so a failure leaves the database empty. */
const fillPostgres = (settings, sqliteFile) =>
  using(settings, (db) =>
    db.transaction(async (trx) => {
      await migrate(trx);
      await copyToPostgres(sqliteFile, trx);
    }),
  );

const POSTGRES = {
  name: 'PostgreSQL',
  save: ({ databaseUrl }, file) =>
    runPostgresTool('pg_dump', databaseUrl, ['--format=custom', `--file=${file}`]),
  async isInUse(settings) {
    const sql = 'select 1 from pg_tables where schemaname = current_schema()';
    return (await queryOnce(settings, sql)).rowCount > 0;
  },
  loaders: {
    async PostgreSQL(settings, file) {
      await runPostgresTool('pg_restore', settings.databaseUrl, ['--single-transaction', file]);
      await readyForUse(settings);
    },
    SQLite: (settings, file) =>
      withSqliteCopy(settings, file, (tempFile) => fillPostgres(settings, tempFile)),
  },
};

export const snapshotsFor = ({ databaseUrl }) => (databaseUrl ? POSTGRES : SQLITE);
