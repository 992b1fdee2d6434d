import { isPostgres } from '../../server/config/database.js';
import { insertRows } from '../../server/db/rows.js';

const SQLITE = {
  // Oldest first, so that a table of counts is refilled after the one whose triggers add to it.
  tables: (db) => db('sqlite_master').where({ type: 'table' }).orderBy('rowid').pluck('name'),
  allowAnyOrder: 'pragma defer_foreign_keys = on',
};
const POSTGRES = {
  tables: (db) => db('pg_tables').where({ schemaname: 'public' }).pluck('tablename'),
  allowAnyOrder: 'set local session_replication_role = replica',
};

/** Reads every row. Resolves to a function that makes the database hold just those again. */
export async function rememberRows(db) {
  const { tables, allowAnyOrder } = isPostgres(db) ? POSTGRES : SQLITE;
  const rowsByTable = new Map();
  for (const table of await tables(db)) rowsByTable.set(table, await db(table));
  return () =>
    db.transaction(async (trx) => {
      await trx.raw(allowAnyOrder);
      for (const [table, rows] of rowsByTable) {
        await trx(table).delete();
        await insertRows(trx, table, rows);
      }
    });
}
