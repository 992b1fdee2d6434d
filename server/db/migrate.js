import { readdir } from 'node:fs/promises';
import { isPostgres } from '../config/database.js';
import { inTransaction } from './transactions.js';

const FOLDER = new URL('../migrations/', import.meta.url);
const TABLE = 'knex_migrations';

const migrationNames = async () =>
  (await readdir(FOLDER)).filter((name) => /^\d{3}_.+\.js$/.test(name)).sort();

const migrationSource = {
  getMigrations: migrationNames,
  getMigrationName: (name) => name,
  // Knex insists on a way back. Ours is to restore a backup.
  getMigration: async (name) => ({ ...(await import(new URL(name, FOLDER))), down() {} }),
};

async function upgrade(db) {
  const known = await migrationNames();
  const applied = (await db.schema.hasTable(TABLE)) ? await db(TABLE).pluck('name') : [];
  if (applied.some((name) => !known.includes(name)))
    throw new Error('a newer release has upgraded it. Install that one, or restore a backup.');
  // Knex writes its lock even with nothing to do, which a full disk would refuse.
  if (applied.length === known.length) return;
  await db.migrate.latest({ migrationSource, tableName: TABLE });
}

/**
 * Applies what is missing in one transaction, so a failed upgrade changes nothing. Avoid knex's
 * `.alter()` in a migration: on SQLite it rebuilds the table, and can lose the rows that refer to it.
 */
export const migrate = (db) =>
  // Knex's own lock lives in a table that two first starts would both try to create.
  isPostgres(db) ? inTransaction(db, 'migrations', upgrade) : upgrade(db);
