// Copies every table that the migrations made, so a new table needs no mention here.
import Database from 'better-sqlite3';
import { insertRows } from '../db/rows.js';

const ROWS_AT_ONCE = 500;

const rowsOf = async (trx, sql, values) => (await trx.raw(sql, values)).rows;

const OUR_TABLES = `select tablename as name from pg_tables
  where schemaname = current_schema() and tablename not like 'knex_migrations%'`;

const FOREIGN_KEYS = `select relname as "table", conname as name, pg_get_constraintdef(keys.oid) as rule
  from pg_constraint keys join pg_class on pg_class.oid = conrelid
  where contype = 'f' and connamespace = to_regnamespace(quote_ident(current_schema()))`;

async function continueSequences(trx, table) {
  for (const [column, { defaultValue }] of Object.entries(await trx(table).columnInfo())) {
    if (!String(defaultValue).startsWith('nextval(')) continue;
    const sql = 'select setval(pg_get_serial_sequence(quote_ident(?), ?), max(??)) from ??';
    await trx.raw(sql, [table, column, column, table]);
  }
}

/** PostgreSQL reads SQLite's 0 and 1 as booleans, and all other values are the same in both. */
async function copyTable(source, trx, table) {
  // What the triggers would count is among the copied rows.
  await trx.raw('alter table ?? disable trigger user', [table]);
  await trx(table).delete();
  const batch = [];
  for (const row of source.prepare(`select * from "${table}"`).iterate())
    if (batch.push(row) === ROWS_AT_ONCE) await insertRows(trx, table, batch.splice(0));
  await insertRows(trx, table, batch);
  await trx.raw('alter table ?? enable trigger user', [table]);
  await continueSequences(trx, table);
}

/** Both databases must have had the same migrations. */
export async function copyToPostgres(sqliteFile, trx) {
  // Without its keys the tables load in any order, and adding them again checks every row.
  const keys = await rowsOf(trx, FOREIGN_KEYS);
  for (const { table, name } of keys)
    await trx.raw('alter table ?? drop constraint ??', [table, name]);
  const source = new Database(sqliteFile);
  try {
    for (const { name } of await rowsOf(trx, OUR_TABLES)) await copyTable(source, trx, name);
  } finally {
    source.close();
  }
  for (const { table, name, rule } of keys)
    await trx.raw(`alter table ?? add constraint ?? ${rule}`, [table, name]);
  await trx.raw('analyze');
}
