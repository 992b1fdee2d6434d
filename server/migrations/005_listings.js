import { listingOf } from './listingForms.js';

const LISTED_COLUMNS = {
  stores: ['name', 'code', 'address'],
  products: ['name', 'sku', 'packageLabel'],
  vehicles: ['plate'],
  users: ['displayName', 'email'],
};

/** Search ignores more accents and signs, and lists sort numbers by their value. */
export async function up(db) {
  await db.schema.alterTable('users', (table) => table.text('sortKey').notNullable().defaultTo(''));
  for (const [table, columns] of Object.entries(LISTED_COLUMNS)) {
    for (const row of await db(table).select('id', ...columns)) {
      const listing = listingOf(columns.map((column) => row[column]));
      await db(table).where({ id: row.id }).update(listing);
    }
  }
}
