export async function up(db) {
  // When a driver was first sent a stop with its goods as they were after that many changes.
  await db.schema.createTable('sent_goods', (table) => {
    table.text('stopId').notNullable().references('stops.id');
    table.text('driverId').notNullable().references('users.id');
    table.integer('changes').notNullable();
    table.bigInteger('sentAt').notNullable();
    table.primary(['stopId', 'driverId', 'changes']);
  });
}
