import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { readdir } from 'node:fs/promises';
import { test } from 'node:test';
import { MINUTE } from '#domain/time/clock';
import { apiClient } from '../../../scripts/night/client.js';
import { createLogger } from '../../context.js';
import { newOffice } from '../../../testkit/bakery.js';
import { refused, statusOf } from '../../../testkit/requests.js';
import { storeBody } from '../../../testkit/bodies.js';
import { pinClock } from '../../../testkit/clock.js';
import { positionOn, proof, verdicts } from '../../../testkit/events.js';
import { image } from '../../../testkit/images.js';
import { enterWorld } from '../../../testkit/scenes.js';
import { standInFor } from '../../../testkit/server/lifetimes.js';
import { times } from '../../../testkit/waiting.js';
import { newInstallation } from '../../../testkit/server/command.js';

/** Makes the system refuse the process's writes to any file past its first `bytes`. */
const limitFiles = ({ pid }, bytes) =>
  execFileSync('prlimit', [`--pid=${pid}`, `--fsize=${bytes}:`]);

test('while the disk refuses writes nothing is confirmed, and the same uploads work later', async (t) => {
  const installation = await newInstallation(t);
  const server = await installation.start();
  const { office, driver, route, pendingStop } = await enterWorld(server);
  const [signatureKey, signature] = [randomUUID(), await image('png')];
  const delivery = proof(pendingStop, { signatureKey });
  const positions = [positionOn(route.id)];
  const storedStop = async (client) => (await client.get(`/routes/${route.id}`)).stops[2];

  // First the image's own file is too large, then only the database is.
  for (const bytes of [100, 20_000]) {
    limitFiles(server, bytes);
    await refused(500, driver.upload(signatureKey, signature));
    await refused(500, driver.post('/positions', { positions }));
    await refused(500, office.post('/stores', storeBody()));
    assert.deepEqual(await verdicts(driver, delivery), ['retry']);
    assert.equal((await storedStop(driver)).status, 'pending');
    await refused(404, driver.get(`/media/${signatureKey}`));
  }
  const files = await readdir(server.dataDir, { recursive: true });
  assert.deepEqual(
    files.filter((name) => name.endsWith('.tmp')),
    [],
  );

  limitFiles(server, 'unlimited');
  await driver.upload(signatureKey, signature);
  assert.deepEqual(await verdicts(driver, delivery), ['applied']);
  await server.stop('SIGKILL');

  const afterCrash = apiClient((await installation.start()).url, office.token);
  assert.equal((await storedStop(afterCrash)).pod.uploaded, true);
  assert.deepEqual(await afterCrash.get(`/media/${signatureKey}`), signature);
});

test('the log of a failed write holds no password, hash, code or token', async (t) => {
  const server = await (await newInstallation(t)).start();
  const office = await newOffice(server);
  const { email, password, token } = office;
  const newcomer = { email: 'new@x.example', displayName: 'New', role: 'driver' };
  const { inviteCode } = await office.post('/users/invite', newcomer);

  limitFiles(server, 100);
  await office.post('/auth/login', { email, password });
  await refused(
    500,
    office.post(`/auth/accept-invite?code=${inviteCode}`, { code: inviteCode, password }),
  );
  await refused(500, office.post('/auth/logout'));
  await assert.rejects(newOffice(server), { status: 500 });
  await server.stop();

  assert.ok(server.output().match(/"level":50/g).length >= 4);
  for (const secret of [password, token, inviteCode, server.setupCode, '$argon2'])
    assert.ok(!server.output().includes(secret), secret);
});

test('on a full disk the server restarts and people sign in, to stay so afterwards', async (t) => {
  const installation = await newInstallation(t);
  const first = await installation.start();
  const { email, password, addStore } = await newOffice(first);
  const store = await addStore();
  assert.equal(await first.stop(), 0);

  const server = await installation.start({ through: ['prlimit', '--fsize=0:'] });
  const signIn = (secret) => apiClient(server.url).post('/auth/login', { email, password: secret });
  await refused(401, signIn('not the password'));
  const [office, leaver] = await times(2, async () =>
    apiClient(server.url, (await signIn(password)).token),
  );
  assert.deepEqual((await office.get('/stores')).items, [store]);
  await refused(500, office.post('/stores', storeBody()));
  await leaver.post('/auth/logout');
  await refused(401, leaver.get('/me'));

  limitFiles(server, 'unlimited');
  await office.post('/stores', storeBody());
  await server.stop('SIGKILL');
  const { url } = await installation.start();
  assert.equal((await apiClient(url, office.token).get('/stores')).total, 2);
  await refused(401, apiClient(url, leaver.token).get('/me'));
});

test('a full database says so, keeps what it confirmed and can still be read', async (t) => {
  const server = await standInFor(t, { logger: createLogger({ write() {} }) });
  const office = await newOffice(server);
  await server.context.db.raw('pragma max_page_count = 1');
  const addLongStore = () => office.addStore({ notes: 'n'.repeat(2000) });

  let confirmed = 0;
  while ((await statusOf(addLongStore())) === 'ok') confirmed += 1;
  assert.match((await refused(507, addLongStore())).message, /disk is full/);
  pinClock(Date.now(), t).advance(5 * MINUTE);
  assert.equal((await office.get('/stores')).total, confirmed);
});
