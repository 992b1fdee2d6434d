import assert from 'node:assert/strict';
import { mkdir, readdir, rename, stat, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { test } from 'node:test';
import { DAY, MINUTE } from '#domain/time/clock';
import { apiClient } from '../../../scripts/night/client.js';
import { backUpIfDue } from '../../services/backups.js';
import { newOffice, openBakery } from '../../../testkit/bakery.js';
import { pinClock } from '../../../testkit/clock.js';
import { deliver } from '../../../testkit/scenes.js';
import { standInFor } from '../../../testkit/server/lifetimes.js';
import { times, until } from '../../../testkit/waiting.js';
import { newInstallation } from '../../../testkit/server/command.js';
import { temporaryFolder } from '../../../testkit/server/folders.js';

const nightsIn = async (folder) =>
  (await readdir(folder)).filter((name) => name.startsWith('nightly-')).sort();

async function imageIdentities(folder) {
  const names = (await readdir(folder, { recursive: true })).filter((name) => name.includes('.'));
  const identify = async (name) => `${name} ${(await stat(path.join(folder, name))).ino}`;
  return Promise.all(names.map(identify));
}

test('the server backs up by itself, keeps seven, shares their images and restores', async (t) => {
  const [original, copy] = [await newInstallation(t), await newInstallation(t)];
  const first = await original.start();
  const bakery = await openBakery(first);
  const { stops } = await bakery.publish(0, [0, 1]);
  const images = await deliver(bakery.driver, stops[0]);
  await first.stop();

  const { url } = await original.start();
  await until(
    async () => (await apiClient(url, bakery.office.token).get('/backups')).lastSuccessAt,
  );
  const backups = path.join(original.dataDir, 'backups');
  const [tonight] = await nightsIn(backups);
  const copied = await imageIdentities(path.join(backups, 'media'));
  assert.equal(copied.length, 4);

  const earlier = (day) => path.join(backups, `nightly-2020-01-0${day}T010000Z`);
  await rename(path.join(backups, tonight), earlier(8));
  for (const day of [1, 2, 3, 4, 5, 6, 7, 9]) await mkdir(earlier(day));
  for (const day of [1, 2, 3, 4, 5, 6, 7]) await writeFile(`${earlier(day)}/backup.json`, '{}');
  Object.assign(images, await deliver(apiClient(url, bakery.driver.token), stops[1]));
  assert.equal((await original.run('backup')).stderr, '');

  const nights = await nightsIn(backups);
  assert.deepEqual(
    nights.slice(0, -1),
    [3, 4, 5, 6, 7, 8].map((day) => path.basename(earlier(day))),
  );
  const shared = await imageIdentities(path.join(backups, 'media'));
  assert.deepEqual([shared.length, copied.every((image) => shared.includes(image))], [8, true]);

  const { exitCode, stderr } = await copy.run('restore', backups);
  const named = stderr.trim().split('\n').slice(1);
  const restorable = nights.slice(-2).map((name) => path.join(backups, name));
  assert.deepEqual([exitCode, named], [1, restorable]);

  assert.equal((await copy.run('restore', path.join(backups, nights.at(-1)))).stderr, '');
  const restored = await copy.start();
  const { email, password } = bakery.office;
  const { token } = await apiClient(restored.url).post('/auth/login', { email, password });
  for (const [key, bytes] of Object.entries(images))
    assert.deepEqual(await apiClient(restored.url, token).get(`/media/${key}`), bytes);
});

test('a BACKUP_DIR that cannot be written is shown to admins', async (t) => {
  const file = path.join(temporaryFolder(), 'file');
  await writeFile(file, '');
  const installation = await newInstallation(t, { BACKUP_DIR: path.join(file, 'backups') });
  const first = await installation.start();
  const { token } = await newOffice(first);
  await first.stop();
  const office = apiClient((await installation.start()).url, token);
  await until(async () => (await office.get('/backups')).failure);
  assert.match((await office.get('/backups')).failure.message, /not a directory.*file\/backups/);
});

test('one backup is made a night, however many ask, and a failed one again each hour', async (t) => {
  const server = await standInFor(t);
  const advance = pinClock('2027-03-01T23:30:00Z', t).advance;
  const office = await newOffice(server);
  let [attempts, isBroken] = [0, false];
  async function backUp() {
    attempts += 1;
    if (isBroken) throw new Error('No room');
  }
  async function attemptsAfter(millis) {
    advance(millis);
    await times(3, () => backUpIfDue(server.context.db, backUp).catch(() => {}));
    return attempts;
  }

  assert.equal(await attemptsAfter(0), 1);
  assert.equal(await attemptsAfter(29 * MINUTE), 1);
  assert.equal(await attemptsAfter(MINUTE), 2);
  isBroken = true;
  assert.equal(await attemptsAfter(DAY), 3);
  assert.equal(await attemptsAfter(59 * MINUTE), 3);
  assert.equal(await attemptsAfter(62 * MINUTE), 4);
  assert.deepEqual(await office.get('/backups'), {
    lastSuccessAt: '2027-03-02T00:00:00.000Z',
    failure: { at: '2027-03-03T02:01:00.000Z', message: 'No room' },
    overdue: true,
  });
  isBroken = false;
  await attemptsAfter(60 * MINUTE);
  const mended = { lastSuccessAt: '2027-03-03T03:01:00.000Z', failure: null, overdue: false };
  assert.deepEqual(await office.get('/backups'), mended);
});
