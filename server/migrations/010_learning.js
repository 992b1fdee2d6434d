export async function up(db) {
  await db.schema.alterTable('organizations', (table) => {
    table.integer('marginMinutes').notNullable().defaultTo(10);
  });
  // No foreign key, because adding one would make SQLite rebuild the table. Deletes are soft.
  await db.schema.alterTable('stores', (table) => table.text('usualVehicleId'));

  await db.schema.alterTable('plans', (table) => {
    table.boolean('fewestVans').notNullable().defaultTo(false);
    // JSON: by store, the van that served it last; and the recent searches' keys and answers.
    table.text('lastVehicleIds').notNullable().defaultTo('{}');
    table.text('search');
  });

  // What had been learned when a route was planned, as JSON. The id is its hash.
  await db.schema.createTable('learned_times', (table) => {
    table.text('id').primary();
    table.text('orgId').notNullable().references('organizations.id');
    table.text('content').notNullable();
  });
}
