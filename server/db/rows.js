// The one place where records become rows and back. Both databases hold instants as epoch
// milliseconds, decimals as whole thousandths, and dates and JSON as text.
import Decimal from 'decimal.js';
import { toIso, toMillis } from '#domain/time/clock';

// SQLite refuses to insert more rows than this in one statement.
const ROWS_PER_STATEMENT = 500;

const KINDS = {
  instants: { write: toMillis, read: toIso },
  decimals: {
    write: (value) => new Decimal(value).times(1000).round().toNumber(),
    read: (thousandths) => String(thousandths / 1000),
  },
  flags: { write: Boolean, read: Boolean },
  json: { write: JSON.stringify, read: JSON.parse },
};

/**
 * Takes the column names of each kind. Both converters accept part of a record, and `fromRow`
 * drops the `hidden` columns.
 */
export function rowCodec({ hidden = [], ...columnsByKind }) {
  const columns = Object.entries(columnsByKind).flatMap(([kind, names]) =>
    names.map((name) => [name, KINDS[kind]]),
  );
  const converter = (direction, dropped) => (source) => {
    const result = {};
    for (const name in source) if (!dropped.includes(name)) result[name] = source[name];
    for (const [name, kind] of columns)
      if (result[name] != null) result[name] = kind[direction](result[name]);
    return result;
  };
  return { toRow: converter('write', []), fromRow: converter('read', hidden) };
}

export function* inBatches(items) {
  for (let start = 0; start < items.length; start += ROWS_PER_STATEMENT)
    yield items.slice(start, start + ROWS_PER_STATEMENT);
}

export async function insertRows(db, table, rows) {
  for (const batch of inBatches(rows)) await db(table).insert(batch);
}

/** The rows of `query` whose `column` is one of `ids`, however many those are. */
export async function selectByIds(query, column, ids) {
  const batches = [];
  for (const batch of inBatches([...new Set(ids)]))
    batches.push(await query.clone().whereIn(column, batch));
  return batches.flat();
}
