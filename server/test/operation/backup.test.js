import assert from 'node:assert/strict';
import { readdir, rm, truncate, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { test } from 'node:test';
import { apiClient } from '../../../scripts/night/client.js';
import { newOffice, openBakery } from '../../../testkit/bakery.js';
import { deliver } from '../../../testkit/scenes.js';
import { newInstallation } from '../../../testkit/server/command.js';
import { temporaryFolder } from '../../../testkit/server/folders.js';

async function succeed(command) {
  const { exitCode, stderr } = await command;
  assert.deepEqual([exitCode, stderr], [0, '']);
}

async function fail(command, reason) {
  const { exitCode, stderr } = await command;
  assert.equal(exitCode, 1);
  assert.match(stderr, reason);
}

test('a backup taken while drivers upload restores with every proof and image it lists', async (t) => {
  const [original, copy] = [await newInstallation(t), await newInstallation(t)];
  const shops = Array.from({ length: 12 }, (_, km) => ({ km }));
  const bakery = await openBakery(await original.start(), { shops });
  const routes = [
    await bakery.publish(0, [0, 1, 2, 3, 4, 5]),
    await bakery.publish(1, [6, 7, 8, 9, 10, 11]),
  ];
  const sent = await deliver(bakery.driver, routes[0].stops[0]);
  const confirmedBefore = Object.keys(sent);

  // Further proofs of a stop are kept too, so the drivers never run out of work.
  let isBackingUp = true;
  const driving = routes.map(async ({ stops }, van) => {
    for (let turn = 0; isBackingUp; turn++)
      Object.assign(sent, await deliver(bakery.drivers[van], stops[turn % stops.length]));
  });
  const folder = path.join(temporaryFolder(), 'night');
  await succeed(original.run('backup', folder)).finally(() => (isBackingUp = false));
  await Promise.all(driving);

  await succeed(copy.run('restore', folder));
  const { url } = await copy.start();
  await assert.rejects(apiClient(url, bakery.office.token).get('/me'), { status: 401 });
  const signIn = async ({ email, password }) =>
    apiClient(url, (await apiClient(url).post('/auth/login', { email, password })).token);
  const office = await signIn(bakery.office);
  const stops = (await office.get(`/routes?date=${bakery.date}`)).items.flatMap(
    (route) => route.stops,
  );
  const listed = stops
    .flatMap((stop) => stop.pods)
    .flatMap((pod) => [pod.signatureKey, ...pod.photoKeys]);
  assert.ok(confirmedBefore.every((key) => listed.includes(key)));
  for (const key of listed) {
    assert.deepEqual(await office.get(`/media/${key}`), sent[key]);
    assert.ok((await office.get(`/media/${key}?size=thumb`)).length > 0);
  }

  await deliver(await signIn(bakery.driver), routes[0].stops[5]);
});

test('neither command overwrites anything, and a broken backup restores nothing', async (t) => {
  const [original, copy] = [await newInstallation(t), await newInstallation(t)];
  const office = await newOffice(await original.start());
  const folder = temporaryFolder();
  await succeed(original.run('backup', folder));
  const laterStore = await office.addStore();

  await fail(original.run('backup', folder), /is not empty/);
  await fail(original.run('restore', folder), /already (holds data|has tables)/);
  assert.deepEqual(await office.get(`/stores/${laterStore.id}`), laterStore);

  await truncate(path.join(folder, 'database'), 5000);
  await fail(copy.run('restore', folder), /damaged|pg_restore/);
  await writeFile(path.join(folder, 'backup.json'), '{"database":"Other"}');
  await fail(copy.run('restore', folder), /is for Other/);
  await rm(path.join(folder, 'backup.json'));
  await fail(copy.run('restore', folder), /not a whole backup/);
  assert.deepEqual(await readdir(copy.dataDir), []);
});
