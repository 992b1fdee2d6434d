// Orders and standing orders from a table. They have no code, so they are matched by store and day.
import { group, min } from 'd3-array';
import { compare } from '#domain/goods/decimals';
import { hasSameLines, isOrderMovable, isOrderPlanned } from '#domain/goods/orders';
import { cellOf } from '#domain/spreadsheets/cells';
import { shopName } from '#domain/text/shops';
import { formatDate } from '#domain/text/times';
import { someOf } from '#domain/text/wording';
import { dateIn } from '#domain/time/calendar';
import { selectByIds } from '../../db/rows.js';
import { afterCommit } from '../../db/transactions.js';
import { getOrganization } from '../accounts/organization.js';
import { HttpError } from '../errors.js';
import { closedDaysFrom, isClosed } from '../orders/closedDates.js';
import { loadOrders } from '../orders/read.js';
import { lineRows, ORDERS, STANDING_ORDERS } from '../orders/rows.js';
import { changeOrders, insertOrders } from '../orders/write.js';
import { passOnOrder } from '../routing/inPlace.js';
import { updateDays } from '../standingOrders/days.js';

/** The orders of these rows, with no more of their lines than a comparison needs. */
async function withAmounts(trx, { linesTable, rows }, orderRows) {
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
function pairUp({ reading, catalogues }, entries, existing, { keyOf, tests, dayOf }) {
  const rivalsOf = group(existing, keyOf);
  const taken = new Set();
  const plan = { created: [], updated: [], unchanged: 0 };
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
    plan.unchanged += 1;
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
      plan.updated.push({ ...entry, name: nameOf(entry), changes, before, order: after });
      return false;
    });

  const goodsOf = ({ lines }) =>
    someOf(
      lines.map(
        (line) => `${line.quantity} × ${catalogues.products.byId.get(line.productId).name}`,
      ),
    );
  plan.created = left.map((entry) => ({
    ...entry,
    name: nameOf(entry),
    changes: [goodsOf(entry.order)],
  }));
  return plan;
}

function warnOfEmptyRows({ reading }, empty, hasOrder) {
  for (const { row, store, values } of empty)
    if (hasOrder({ ...values, type: values.type ?? 'store', storeId: store.id }))
      reading.warn(row, `${shopName(store)} has no amounts here. What it has ordered stays.`);
}

/** An order that grows may fit only once another has shrunk, so a refused one gets a second turn. */
async function passOnToRoutes({ trx, user, reading }, updates) {
  const entryOf = new Map(updates.map((entry) => [entry.order.id, entry]));
  async function refusalsOf(orders) {
    const refusals = new Map();
    for (const order of orders)
      await passOnOrder(trx, order).catch((error) => {
        if (!(error instanceof HttpError)) throw error;
        refusals.set(order, error.message);
      });
    return refusals;
  }
  const firstRefusals = await refusalsOf(await loadOrders(trx, user.orgId, [...entryOf.keys()]));
  for (const [{ id }, message] of await refusalsOf(firstRefusals.keys()))
    reading.fail(entryOf.get(id).row, entryOf.get(id).storeKey, message);
}

/** What the order form asks about before it saves. */
async function warnOfOddDays({ trx, user, reading }, created) {
  if (created.length === 0) return;
  const firstDate = min(created, ({ order }) => order.deliveryDate);
  const ranges = await closedDaysFrom(trx, user.orgId, firstDate);
  const today = dateIn((await getOrganization(trx, user.orgId)).timezone);
  for (const { row, name, order } of created)
    if (order.deliveryDate < today) reading.warn(row, `${name} is in the past.`);
    else if (isClosed(ranges, order.storeId, order.deliveryDate))
      reading.warn(row, `${name} is a closed day.`);
}

const newOrders = ({ created }, { id: createdBy, orgId }, more) =>
  created.map(({ order }) => ({ ...order, orgId, createdBy, ...more }));

export async function planOrders(job) {
  const { trx, user, reading, entries, empty } = job;
  const live = trx('orders')
    .where({ orgId: user.orgId, deleted: false })
    .whereNotIn('status', ['cancelled', 'merged']);
  const dates = [...entries, ...empty].flatMap(({ values }) => values.deliveryDate ?? []);
  const keyOf = ({ storeId, deliveryDate, type }) => [storeId, deliveryDate, type].join();
  const keys = new Set(entries.map(({ order }) => keyOf(order)));
  const sameDays = await selectByIds(live, 'deliveryDate', dates);
  const rivals = sameDays.filter((row) => keys.has(keyOf(row)));
  const plan = pairUp(job, entries, await withAmounts(trx, ORDERS, rivals), {
    keyOf,
    tests: [isOrderMovable, () => true],
    dayOf: ({ deliveryDate }) => formatDate(deliveryDate),
  });

  await warnOfOddDays(job, plan.created);
  const ordered = new Set(sameDays.map(keyOf));
  warnOfEmptyRows(job, empty, (order) => ordered.has(keyOf(order)));
  for (const { row, storeKey, before } of plan.updated)
    if (!isOrderMovable(before))
      reading.fail(row, storeKey, `This order is ${before.status}, so it cannot be edited`);

  // Only its route can say whether a planned order may change, so these are saved in a preview too.
  const editsOf = (updates) => updates.map(({ order: { id, lines } }) => ({ id, lines }));
  const planned = plan.updated.filter(({ before }) => isOrderPlanned(before));
  await changeOrders(trx, ORDERS, editsOf(planned), { touched: true });
  await passOnToRoutes(job, planned);

  async function save() {
    const open = plan.updated.filter(({ before }) => !isOrderPlanned(before));
    await changeOrders(trx, ORDERS, editsOf(open), { touched: true });
    await insertOrders(trx, ORDERS, newOrders(plan, user, { status: 'open' }));
  }
  return { ...plan, save };
}

const daysOf = ({ weekdays }) => cellOf('weekdays', weekdays);
const sharesDay = (a, b) => a.weekdays.some((day) => b.weekdays?.includes(day));

/** The forms allow two for one day, so it is no error. */
function warnOfDoubledDays({ reading }, { created, updated }, standingAt, keyOf) {
  const replaced = new Set(updated.map(({ before }) => before));
  const coming = group([...updated, ...created], ({ order }) => keyOf(order));
  for (const [key, entries] of coming) {
    const kept = (standingAt.get(key) ?? []).filter((one) => one.active && !replaced.has(one));
    const taken = new Set(kept.flatMap(({ weekdays }) => weekdays));
    for (const { row, store, order } of entries.filter((entry) => entry.order.active)) {
      const weekdays = order.weekdays.filter((day) => taken.has(day));
      if (weekdays.length > 0)
        reading.warn(
          row,
          `${shopName(store)} gets two standing orders on ${daysOf({ weekdays })}.`,
        );
      for (const day of order.weekdays) taken.add(day);
    }
  }
}

export async function planStandingOrders(job) {
  const { trx, user, reading, entries, empty } = job;
  const rows = await trx('standing_orders').where({ orgId: user.orgId, deleted: false });
  const existing = await withAmounts(trx, STANDING_ORDERS, rows);
  const keyOf = ({ storeId, type }) => [storeId, type].join();
  const plan = pairUp(job, entries, existing, {
    keyOf,
    tests: [(a, b) => daysOf(a) === daysOf(b), sharesDay],
    dayOf: daysOf,
  });

  const standingAt = group(existing, keyOf);
  warnOfEmptyRows(job, empty, (order) =>
    standingAt.get(keyOf(order))?.some((standing) => sharesDay(standing, order)),
  );
  warnOfDoubledDays(job, plan, standingAt, keyOf);
  // A file for Saturdays must not take the week's other days away.
  for (const { row, storeKey, before, order } of reading.has('weekdays') ? [] : plan.updated) {
    const message = `It has a standing order for ${daysOf(before)}. Choose those days, or edit it first.`;
    if (before.weekdays.some((day) => !order.weekdays.includes(day)))
      reading.fail(row, storeKey, message);
  }

  async function save() {
    const edits = plan.updated.map(({ order }) => order);
    for (const alike of group(edits, (order) => `${order.weekdays} ${order.active}`).values()) {
      const [{ weekdays, active }] = alike;
      await changeOrders(trx, STANDING_ORDERS, alike, { weekdays, active, daysOutdated: true });
    }
    await insertOrders(trx, STANDING_ORDERS, newOrders(plan, user, { filledThrough: '' }));
    afterCommit(trx, async (db) => {
      const keptDays = await updateDays(db, user.orgId);
      for (const { row, name, order } of plan.updated)
        for (const { date, reason } of keptDays.get(order.id) ?? [])
          reading.warn(row, `${name}: the order for ${formatDate(date)} is ${reason}, and stays.`);
    });
  }
  return { ...plan, save };
}
