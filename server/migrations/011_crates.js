export async function up(db) {
  // A crate's label names an order, which may since have been merged into another.
  await db.raw(
    'create index orders_merged on orders ("mergedIntoId") where "mergedIntoId" is not null',
  );
}
