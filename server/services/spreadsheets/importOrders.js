// What importing orders and standing orders checks, warns of and saves.
import { group, min } from 'd3-array';
import { isOrderMovable, isOrderPlanned, WITHDRAWN_ORDER_STATUSES } from '#domain/goods/orders';
import { cellOf } from '#domain/spreadsheets/cells';
import { shopName } from '#domain/text/shops';
import { formatDate } from '#domain/text/times';
import { dateIn } from '#domain/time/calendar';
import { selectByIds } from '../../db/rows.js';
import { afterCommit } from '../../db/transactions.js';
import { getOrganization } from '../accounts/organization.js';
import { HttpError } from '../errors.js';
import { closedDaysFrom, isClosed } from '../orders/closedDates.js';
import { loadOrders } from '../orders/read.js';
import { ORDERS, STANDING_ORDERS } from '../orders/rows.js';
import { changeOrders, insertOrders } from '../orders/write.js';
import { passOnOrder } from '../routing/inPlace.js';
import { foreseenDays, updateDays } from '../standingOrders/days.js';
import { pairUp, withStoredAmounts } from './matchOrders.js';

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

export async function prepareOrders(job) {
  const { trx, user, reading, entries, empty } = job;
  const live = trx('orders')
    .where({ orgId: user.orgId, deleted: false })
    .whereNotIn('status', WITHDRAWN_ORDER_STATUSES);
  const dates = [...entries, ...empty].flatMap(({ values }) => values.deliveryDate ?? []);
  const keyOf = ({ storeId, deliveryDate, type }) => [storeId, deliveryDate, type].join();
  const keys = new Set(entries.map(({ order }) => keyOf(order)));
  const sameDays = await selectByIds(live, 'deliveryDate', dates);
  const rivals = sameDays.filter((row) => keys.has(keyOf(row)));
  const ordered = new Set(sameDays.map(keyOf));
  // A standing order's day is changed, not doubled, also before its order has been made.
  const foreseen = (await foreseenDays(trx, user.orgId, dates)).filter(
    (day) => !ordered.has(keyOf(day)),
  );
  const existing = [...(await withStoredAmounts(trx, ORDERS, rivals)), ...foreseen];
  const prepared = pairUp(job, entries, existing, {
    keyOf,
    tests: [isOrderMovable, () => true],
    dayOf: ({ deliveryDate }) => formatDate(deliveryDate),
  });

  await warnOfOddDays(job, prepared.created);
  for (const day of foreseen) ordered.add(keyOf(day));
  warnOfEmptyRows(job, empty, (order) => ordered.has(keyOf(order)));
  for (const { row, storeKey, before } of prepared.updated)
    if (!isOrderMovable(before))
      reading.fail(row, storeKey, `This order is ${before.status}, so it cannot be edited`);

  // Only its route can say whether a planned order may change, so these are saved in a preview too.
  const editsOf = (updates) => updates.map(({ order: { id, lines } }) => ({ id, lines }));
  const planned = prepared.updated.filter(({ before }) => isOrderPlanned(before));
  await changeOrders(trx, ORDERS, editsOf(planned), { touched: true });
  await passOnToRoutes(job, planned);

  async function save() {
    const open = prepared.updated.filter(({ before }) => before.id && !isOrderPlanned(before));
    await changeOrders(trx, ORDERS, editsOf(open), { touched: true });
    const early = prepared.updated
      .filter(({ before }) => !before.id)
      .map(({ before, order }) => ({ ...before, lines: order.lines, touched: true }));
    await insertOrders(trx, ORDERS, early);
    await insertOrders(trx, ORDERS, newOrders(prepared, user, { status: 'open' }));
  }
  return { ...prepared, save };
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

export async function prepareStandingOrders(job) {
  const { trx, user, reading, entries, empty } = job;
  const rows = await trx('standing_orders').where({ orgId: user.orgId, deleted: false });
  const existing = await withStoredAmounts(trx, STANDING_ORDERS, rows);
  const keyOf = ({ storeId, type }) => [storeId, type].join();
  const prepared = pairUp(job, entries, existing, {
    keyOf,
    tests: [(a, b) => daysOf(a) === daysOf(b), sharesDay],
    dayOf: daysOf,
  });

  const standingAt = group(existing, keyOf);
  warnOfEmptyRows(job, empty, (order) =>
    standingAt.get(keyOf(order))?.some((standing) => sharesDay(standing, order)),
  );
  warnOfDoubledDays(job, prepared, standingAt, keyOf);
  // A file for Saturdays must not take the week's other days away.
  for (const { row, storeKey, before, order } of reading.has('weekdays') ? [] : prepared.updated) {
    const message = `It has a standing order for ${daysOf(before)}. Choose those days, or edit it first.`;
    if (before.weekdays.some((day) => !order.weekdays.includes(day)))
      reading.fail(row, storeKey, message);
  }

  async function save() {
    const edits = prepared.updated.map(({ order }) => order);
    for (const alike of group(edits, (order) => `${order.weekdays} ${order.active}`).values()) {
      const [{ weekdays, active }] = alike;
      await changeOrders(trx, STANDING_ORDERS, alike, { weekdays, active, daysOutdated: true });
    }
    await insertOrders(trx, STANDING_ORDERS, newOrders(prepared, user, { filledThrough: '' }));
    afterCommit(trx, async (db) => {
      const keptDays = await updateDays(db, user.orgId);
      for (const { row, name, order } of prepared.updated)
        for (const { date, reason } of keptDays.get(order.id) ?? [])
          reading.warn(row, `${name}: the order for ${formatDate(date)} is ${reason}, and stays.`);
    });
  }
  return { ...prepared, save };
}
