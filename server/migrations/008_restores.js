export async function up(db) {
  // Empty until a backup is restored. Then its one row names that restore.
  await db.schema.createTable('last_restore', (table) => {
    table.text('id').primary();
    table.bigInteger('restoredAt').notNullable();
  });

  // A proof can outlive its route in a restore. SQLite rebuilds the table, to which no row refers.
  await db.schema.alterTable('exceptions', (table) => table.setNullable('routeId'));
}
