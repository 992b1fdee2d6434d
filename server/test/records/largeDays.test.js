import assert from 'node:assert/strict';
import { test } from 'node:test';
import { LIMITS } from '#domain/limits';
import { ORDERS } from '../../services/orders/rows.js';
import { insertOrders } from '../../services/orders/write.js';
import { refused } from '../../../testkit/requests.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();

test('a day with too many lines for one plan is refused, and can still be listed', async () => {
  const { office, orders, date, optimize } = await server.bakery({ shops: [{ km: 1 }] });
  const [{ orgId, storeId, type, createdBy, lines }] = orders;
  const longLines = Array(LIMITS.linesPerOrder).fill(lines[0]);
  const copy = { orgId, storeId, type, createdBy, deliveryDate: date, status: 'open' };
  const copies = Array(LIMITS.linesPerPlan / longLines.length).fill({ ...copy, lines: longLines });
  await insertOrders(server.context.db, ORDERS, copies);

  await refused(400, optimize(), RegExp(`more than ${LIMITS.linesPerPlan} lines`));
  const { items, total } = await office.get(`/orders?date=${date}&limit=9`);
  assert.deepEqual([total, new Set(items.map(({ id }) => id)).size], [copies.length + 1, 9]);
});
