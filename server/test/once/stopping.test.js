// A server that stops just as a caller hangs up, so that no connection is left to wait for.
import assert from 'node:assert/strict';
import { once } from 'node:events';
import { join } from 'node:path';
import { test } from 'node:test';
import { setImmediate as nextTurn } from 'node:timers/promises';
import { apiClient } from '../../../scripts/night/client.js';
import { newOffice, openBakery } from '../../../testkit/bakery.js';
import { temporaryFolder } from '../../../testkit/server/folders.js';
import { standInFor } from '../../../testkit/server/lifetimes.js';
import { nextQuery, startStandIn } from '../../../testkit/server/standIn.js';
import { until } from '../../../testkit/waiting.js';
import { createLogger } from '../../context.js';

function keptLog() {
  const logged = [];
  return { logged, logger: createLogger({ write: (line) => logged.push(line) }) };
}

test("a store's edit still reaches its drafts", async (t) => {
  const dataDir = temporaryFolder();
  const onDisk = { dataDir, databaseFile: join(dataDir, 'bakery.sqlite') };
  const { logged, logger } = keptLog();
  const first = await startStandIn({ ...onDisk, logger });
  const { office, orders, draft } = await openBakery(first);
  const { id } = await draft(0, [0]);

  const edited = nextQuery(first, /^update .stores./);
  office.patch(`/stores/${orders[0].storeId}`, { notes: 'Ring twice' }).catch(() => {});
  await edited;
  await first.close();

  const { url } = await standInFor(t, onDisk);
  const { stops } = await apiClient(url, office.token).get(`/routes/${id}`);
  assert.equal(stops[0].store.notes, 'Ring twice');
  assert.deepEqual(logged, []);
});

test('a reading that finds the database closed is not logged as a fault', async (t) => {
  const { logged, logger } = keptLog();
  const server = await startStandIn({ logger });
  const office = await newOffice(server);
  const held = new Promise((onHeld) => server.faults.set({ kind: 'hold', onHeld }));
  office.get('/stores').catch(() => {});
  const { proceed, res } = await held;
  await Promise.all([server.close(), once(res, 'close')]);
  const asks = t.mock.method(server.context.db.client, 'acquireConnection');
  proceed();
  await until(() => asks.mock.callCount() > 0);
  await assert.rejects(asks.mock.calls[0].result);
  await nextTurn();
  assert.deepEqual(logged, []);
});
