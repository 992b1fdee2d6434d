import assert from 'node:assert/strict';
import { once } from 'node:events';
import { cp, rename, writeFile } from 'node:fs/promises';
import { connect, createServer } from 'node:net';
import path from 'node:path';
import { test } from 'node:test';
import { apiClient } from '../../../scripts/night/client.js';
import { createLogger } from '../../context.js';
import { withDatabase } from '../../db/connection.js';
import { inTransaction } from '../../db/transactions.js';
import { FIXTURE_ADMIN } from '../fixtures/admin.js';
import { newOffice } from '../../../testkit/bakery.js';
import { refused, statusOf } from '../../../testkit/requests.js';
import { enterWorld } from '../../../testkit/scenes.js';
import { standInFor } from '../../../testkit/server/lifetimes.js';
import { newInstallation } from '../../../testkit/server/command.js';
import { temporaryFolder } from '../../../testkit/server/folders.js';
import { freshDatabase } from '../../../testkit/server/postgres.js';

const options = { skip: !process.env.TEST_DATABASE_URL && 'needs PostgreSQL' };
const logger = createLogger({ write() {} });

const signIn = async ({ url }, { email, password }) =>
  apiClient(url, (await apiClient(url).post('/auth/login', { email, password })).token);

test('a used SQLite file is not passed over, and moves to PostgreSQL whole', options, async (t) => {
  const [sqlite, postgres] = [
    await newInstallation(t, { DATABASE_URL: '' }),
    await newInstallation(t),
  ];
  const server = await sqlite.start();
  const world = await enterWorld(server);
  const lists = ['stores', 'products', 'vehicles', 'orders', 'standing-orders', 'exceptions'];
  const paths = [...lists, `routes/${world.otherRoute.id}`];
  // An overdue route's ETAs and lateness move with the clock. A draft's stay as planned.
  const lessLiveTimes = (key, value) =>
    /^(etaAt|late|lateMinutes)$/.test(key) ? undefined : value;
  async function read(office) {
    const replies = await Promise.all(paths.map((name) => office.get(`/${name}`)));
    const draft = await office.get(`/routes/${world.draft.id}`);
    return [...JSON.parse(JSON.stringify(replies, lessLiveTimes)), draft];
  }
  const before = await read(world.office);
  await server.stop();
  const folder = temporaryFolder();
  await sqlite.run('backup', folder);

  const name = (installation) => path.join(installation.dataDir, 'bakery.sqlite');
  await rename(name(sqlite), name(postgres));
  await assert.rejects(postgres.start(), /DATABASE_URL is empty.*bakery\.sqlite.*restore/);
  await rename(name(postgres), name(sqlite));
  await rename(postgres.dataDir, temporaryFolder());

  assert.equal((await postgres.run('restore', folder)).stderr, '');
  const moved = await postgres.start();
  await refused(401, apiClient(moved.url, world.office.token).get('/me'));
  const office = await signIn(moved, world.office);
  assert.deepEqual(await read(office), before);
  for (const [key, bytes] of Object.entries(world.images))
    assert.deepEqual(await office.get(`/media/${key}`), bytes);
  await office.post('/orders', { ...world.goods, deliveryDate: world.date });
  assert.equal((await office.get('/orders')).total, before[3].total + 1);
});

test("the first release's SQLite backup restores into either database", async (t) => {
  const folder = temporaryFolder();
  await cp(new URL('../fixtures/0.1.0', import.meta.url), folder, { recursive: true });
  await rename(path.join(folder, 'bakery.sqlite'), path.join(folder, 'database'));
  await writeFile(path.join(folder, 'signing.key'), 'k'.repeat(32));
  await writeFile(path.join(folder, 'backup.json'), '{"database":"SQLite","takenAt":"2027-01-05"}');
  const installation = await newInstallation(t);
  assert.equal((await installation.run('restore', folder)).stderr, '');
  const office = await signIn(await installation.start(), FIXTURE_ADMIN);
  const [{ stopId }] = (await office.get('/orders?status=delivered')).items;
  assert.equal((await office.get(`/stops/${stopId}/receipt`)).toString('latin1', 0, 4), '%PDF');
});

/** A way to a fresh database. `silence()` swallows all that its open connections carry from then on. */
async function unreliableLink(t) {
  const database = await freshDatabase();
  const target = new URL(database.url);
  const pairs = [];
  const link = createServer((near) => {
    const far = connect(target.port, target.hostname);
    for (const socket of [near, far]) socket.on('error', () => {});
    near.pipe(far).pipe(near);
    pairs.push([near, far]);
  });
  await once(link.listen(0, '127.0.0.1'), 'listening');
  function cut() {
    link.close();
    for (const socket of pairs.flat()) socket.destroy();
  }
  t.after(() => (cut(), database.drop()));
  return {
    url: Object.assign(new URL(target), { port: link.address().port }).href,
    directUrl: database.url,
    silence: () => pairs.flat().forEach((socket) => socket.unpipe().resume()),
    cut,
  };
}

test(
  'a connection that falls silent frees its lock, and /health tells the truth',
  options,
  async (t) => {
    const link = await unreliableLink(t);
    const server = await standInFor(t, { databaseUrl: link.url, databaseWaitMs: 2000, logger });
    const office = await newOffice(server);
    const { orgId } = office.user;
    let otherProcess;
    const stranded = inTransaction(server.context.db, orgId, async (trx) => {
      link.silence();
      otherProcess = withDatabase({ databaseUrl: link.directUrl }, logger, (db) =>
        inTransaction(db, orgId, async () => 'had its turn'),
      );
      await trx('stores').first();
    });
    await assert.rejects(stranded, /did not answer/);
    assert.equal(await otherProcess, 'had its turn');
    assert.equal(await statusOf(office.addStore()), 'ok');
    assert.deepEqual(await office.get('/health'), { status: 'ok' });

    link.cut();
    assert.equal((await refused(503, office.get('/health'))).status, 'unavailable');
  },
);
