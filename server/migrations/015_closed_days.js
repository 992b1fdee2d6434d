export const up = (db) =>
  db.schema.createTable('closed_days', (table) => {
    table.text('id').primary();
    table.text('orgId').notNullable().references('organizations.id');
    // Null for the whole bakery.
    table.text('storeId').references('stores.id');
    table.text('from').notNullable();
    table.text('to').notNullable();
    table.text('note');
    table.index(['orgId', 'to']);
  });
