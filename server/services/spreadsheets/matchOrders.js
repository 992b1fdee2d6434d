// Which stored order each of a file's orders means. Orders have no code, so the store and day decide.
import { group } from 'd3-array';
import { compare } from '#domain/goods/decimals';
import { hasSameLines } from '#domain/goods/orders';
import { cellOf } from '#domain/spreadsheets/cells';
import { shopName } from '#domain/text/shops';
import { someOf } from '#domain/text/wording';
import { selectByIds } from '../../db/rows.js';
import { lineRows } from '../orders/rows.js';

/** The orders of these rows, with no more of their lines than a comparison needs. */
export async function withStoredAmounts(trx, { linesTable, rows }, orderRows) {
  const lines = trx(linesTable).select('orderId', 'productId', 'quantity', 'unitType');
  const ids = orderRows.map(({ id }) => id);
  const found = await selectByIds(lines.orderBy('position'), 'orderId', ids);
  const linesOf = group(found.map(lineRows.fromRow), ({ orderId }) => orderId);
  return orderRows.map((row) => ({ ...rows.fromRow(row), lines: linesOf.get(row.id) ?? [] }));
}

/** What `before` becomes. A field without a column stays, and so does a product that a grid lacks. */
function laidOver(before, { order, values, gridProducts }) {
  const kept = before.lines.filter(({ productId }) => gridProducts?.has(productId) === false);
  const active = 'active' in values ? order.active : before.active;
  return { ...order, id: before.id, active, lines: [...order.lines, ...kept] };
}

function changesOf(before, after, products) {
  const amounts = ({ lines }) => new Map(lines.map((line) => [line.productId, line.quantity]));
  const [old, now] = [amounts(before), amounts(after)];
  const name = (id) => products.byId.get(id)?.name ?? 'A deleted product';
  const field = (heading, type, key) => {
    const [from, to] = [before, after].map((order) => cellOf(type, order[key]));
    return from === to ? [] : `${heading}: ${from} → ${to}`;
  };
  return [
    field('Weekdays', 'weekdays', 'weekdays'),
    field('Active', 'flag', 'active'),
    [...new Set([...old.keys(), ...now.keys()])]
      .filter((id) => compare(old.get(id) ?? 0, now.get(id) ?? 0) !== 0)
      .map((id) => `${name(id)}: ${old.get(id) ?? 'none'} → ${now.get(id) ?? 'none'}`),
  ].flat();
}

/**
 * Pairs each entry with an existing order of the same `keyOf`: one that it equals, or else by the
 * first of `tests` that leaves any. `dayOf(order)` words its day.
 */
export function pairUp({ reading, catalogues }, entries, existing, { keyOf, tests, dayOf }) {
  const rivalsOf = group(existing, keyOf);
  const taken = new Set();
  const prepared = { created: [], updated: [], unchanged: 0 };
  const nameOf = ({ store, order }) => `${shopName(store)}, ${dayOf(order)}`;
  const free = ({ order }) => (rivalsOf.get(keyOf(order)) ?? []).filter((one) => !taken.has(one));

  let left = entries.filter((entry) => {
    const equal = free(entry).find((before) => {
      const after = laidOver(before, entry);
      return (
        dayOf(before) === dayOf(after) &&
        before.active === after.active &&
        hasSameLines(before, after)
      );
    });
    if (!equal) return true;
    taken.add(equal);
    prepared.unchanged += 1;
    return false;
  });

  for (const test of tests)
    left = left.filter((entry) => {
      const { row, order, values, storeKey } = entry;
      // The second order of a day that has only one is a new one.
      if (Number(values.number) > (rivalsOf.get(keyOf(order))?.length ?? 0)) return true;
      const [before, ...others] = free(entry).filter((one) => test(one, order));
      if (!before) return true;
      if (others.length > 0) {
        const message = `This may mean any of ${others.length + 1} orders. Change it in the app.`;
        reading.fail(row, storeKey, message);
        return false;
      }
      taken.add(before);
      const after = laidOver(before, entry);
      const changes = changesOf(before, after, catalogues.products);
      prepared.updated.push({ ...entry, name: nameOf(entry), changes, before, order: after });
      return false;
    });

  const goodsOf = ({ lines }) =>
    someOf(
      lines.map(
        (line) => `${line.quantity} × ${catalogues.products.byId.get(line.productId).name}`,
      ),
    );
  prepared.created = left.map((entry) => ({
    ...entry,
    name: nameOf(entry),
    changes: [goodsOf(entry.order)],
  }));
  return prepared;
}
