import { randomUUID } from 'node:crypto';
import { insertRows } from '../../db/rows.js';
import { inTransaction } from '../../db/transactions.js';
import { conflict, notFound, parse, withChanges } from '../errors.js';
import { byCode, filtersIn, pageOf, sortedBy, sortFilter } from '../listing.js';
import { bestMatchFirst, matchesSearch, searchQuery } from '../search.js';
import { raiseRecordsRevision } from '../../db/recordsRevision.js';
import { listingOf } from '../../migrations/listingForms.js';

/**
 * List, get, create, update and soft delete for stores, products and vehicles. A `kind` has:
 * - `table`, `noun`, its `schema` and its `rows` codec;
 * - `unique: { field, label, keyOf }`, the field that no two records may share, with
 *   `keysIn(q)` if a search can spell it in more ways than one;
 * - `searchFields`, the first of which names a record and orders the list;
 * - `useOf(trx, record)`, which says what keeps it from being deleted, if anything;
 * - optionally `filters`, the columns that narrow its list, `sorts` beside its name and unique
 *   field, `addColumns(query, db)`, `check(trx, record, before)`, `onChange(trx, record)` and
 *   `onRemove(trx, record)`.
 */
export function recordService(kind) {
  const { table, noun, schema, rows, unique, searchFields, filters = {} } = kind;
  const sorts = {
    [unique.field]: byCode('"uniqueKey"'),
    [searchFields[0]]: ['"sortKey"'],
    ...kind.sorts,
  };

  const keysIn = (q) => (q ? (unique.keysIn?.(q) ?? [unique.keyOf(q)]) : []);
  const matching = (db, orgId, q) =>
    db(table).where({ orgId, deleted: false }).modify(matchesSearch, table, q, keysIn(q));

  function select(db, orgId, q) {
    const query = matching(db, orgId, q).select('*');
    kind.addColumns?.(query, db);
    return query;
  }

  async function get(db, { orgId }, id) {
    const row = await select(db, orgId).where({ id }).first();
    if (!row) throw notFound(noun);
    return rows.fromRow(row);
  }

  async function list(db, { orgId }, query) {
    const found = select(db, orgId, query.q).where(filtersIn(query, Object.keys(filters)));
    found
      .modify(sortedBy, sorts, query.sort)
      .modify(bestMatchFirst, table, query.q, keysIn(query.q));
    const { items, total } = await pageOf(found.orderBy(['sortKey', 'id']), query);
    return { items: items.map(rows.fromRow), total };
  }

  const rowOf = (record) => ({
    ...rows.toRow(record),
    uniqueKey: unique.keyOf(record[unique.field]),
    ...listingOf(searchFields.map((field) => record[field])),
  });

  /** Stores records that have passed their schema, `kind.check` and the search for a twin. */
  async function saveAll(trx, created, changed) {
    const newRows = created.map((record) => ({ ...rowOf(record), deleted: false }));
    await insertRows(trx, table, newRows);
    for (const record of changed) {
      // Writing the id again would have SQLite check every row in history that refers to it.
      const { id, ...row } = rowOf(record);
      await trx(table).where({ id }).update(row);
    }
    if (changed.length > 0) await raiseRecordsRevision(trx, changed[0].orgId);
    for (const record of changed) await kind.onChange?.(trx, record);
  }

  async function check(trx, record, before) {
    const { id, orgId, uniqueKey } = rowOf(record);
    const twin = await matching(trx, orgId).where({ uniqueKey }).whereNot({ id }).first();
    if (twin) {
      const message = `${twin[searchFields[0]]} already has this ${unique.label}`;
      throw conflict(message, { [unique.field]: message });
    }
    await kind.check?.(trx, record, before);
  }

  const create = (db, user, body) =>
    inTransaction(db, user.orgId, async (trx) => {
      const record = { ...parse(schema, body), id: randomUUID(), orgId: user.orgId };
      await check(trx, record);
      await saveAll(trx, [record], []);
      return get(trx, user, record.id);
    });

  const update = (db, user, id, changes) =>
    inTransaction(db, user.orgId, async (trx) => {
      const before = await get(trx, user, id);
      const record = { ...parse(schema, withChanges(before, changes)), id, orgId: user.orgId };
      await check(trx, record, before);
      await saveAll(trx, [], [record]);
      return get(trx, user, id);
    });

  const remove = (db, user, id) =>
    inTransaction(db, user.orgId, async (trx) => {
      const record = await get(trx, user, id);
      const use = await kind.useOf(trx, record);
      if (use) throw conflict(`${record[searchFields[0]]} cannot be deleted: ${use}`);
      await trx(table).where({ id }).update({ deleted: true });
      await kind.onRemove?.(trx, record);
    });

  const querySchema = searchQuery({ ...filters, sort: sortFilter(sorts) });
  return { querySchema, matching, list, get, create, update, remove, saveAll, check: kind.check };
}
