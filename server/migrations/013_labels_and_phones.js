import { twinKeyOf } from './twinForms.js';

export async function up(db) {
  for (const name of ['organizations', 'users'])
    await db.schema.alterTable(name, (table) => table.text('phone'));

  // The highest crate number that has been printed for an order.
  await db.schema.createTable('printed_labels', (table) => {
    table.text('orderId').primary();
    table.integer('lastNumber').notNullable();
  });

  await db.schema.alterTable('stores', (table) => {
    table.text('twinKey');
    table.index(['orgId', 'twinKey']);
  });
  for (const { id, ...store } of await db('stores').select('id', 'name', 'address'))
    await db('stores')
      .where({ id })
      .update({ twinKey: twinKeyOf(store) });
}
