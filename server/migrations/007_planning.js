export async function up(db) {
  // Why the last Optimize left the order out, as JSON.
  await db.schema.alterTable('orders', (table) => table.text('leftOut'));

  // The last Optimize of each date. The lists of vans are JSON.
  await db.schema.createTable('plans', (table) => {
    table.text('orgId').notNullable().references('organizations.id');
    table.text('date').notNullable();
    table.text('vehicleIds').notNullable();
    table.text('untickedVehicleIds').notNullable();
    table.text('skippedVehicles').notNullable();
    table.primary(['orgId', 'date']);
  });

  // Finds an order's earlier attempts.
  await db.schema.alterTable('stops', (table) => table.index('orderId'));
}
