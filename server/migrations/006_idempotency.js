export async function up(db) {
  await db.schema.createTable('idempotency_keys', (table) => {
    table.text('id').primary();
    table.text('orgId').notNullable().references('organizations.id');
    table.text('sealedReply').notNullable();
    table.bigInteger('createdAt').notNullable();
    table.index(['orgId', 'createdAt']);
  });
}
