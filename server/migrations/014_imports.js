/** Marks a standing order that an import has changed, until its coming days have followed. */
export const up = (db) =>
  db.schema.alterTable('standing_orders', (table) =>
    table.boolean('daysOutdated').notNullable().defaultTo(false),
  );
