import assert from 'node:assert/strict';
import { once } from 'node:events';
import { readdir, stat, writeFile } from 'node:fs/promises';
import { request } from 'node:http';
import path from 'node:path';
import { json } from 'node:stream/consumers';
import { test } from 'node:test';
import { apiClient } from '../../../scripts/night/client.js';
import { addUser } from '../../../scripts/night/enter.js';
import { phoneAdvice } from '../../commands/links.js';
import { readSettings } from '../../config/settings.js';
import { hashPassword } from '../../services/accounts/passwords.js';
import { newOffice } from '../../../testkit/bakery.js';
import { statusOf } from '../../../testkit/requests.js';
import { storeBody } from '../../../testkit/bodies.js';
import { until } from '../../../testkit/waiting.js';
import { newInstallation, runCli } from '../../../testkit/server/command.js';
import { temporaryFolder } from '../../../testkit/server/folders.js';
import { freePort } from '../../../testkit/server/ports.js';

function assertOneLine({ exitCode, stdout, stderr }, pattern) {
  assert.deepEqual([exitCode, stdout, stderr.trim().split('\n').length], [1, '', 1], stderr);
  assert.match(stderr, pattern);
}

test('--help names every command and setting', async () => {
  const { exitCode, stdout } = await runCli({}, '--help');
  assert.equal(exitCode, 0);
  for (const word of ['serve', 'backup', 'restore', 'reset-password', 'DATA_DIR', 'TRUST_PROXY'])
    assert.ok(stdout.includes(word), word);
});

test('the set-up link is printed until it is used, and sessions outlive a restart', async (t) => {
  const installation = await newInstallation(t, { SETUP_CODE: '' });
  const first = await installation.start();
  const [, setupCode] = /\/app\/setup\?code=(\w+)/.exec(first.output());
  const office = await newOffice({ url: first.url, setupCode });
  await first.stop('SIGKILL');

  const second = await installation.start();
  assert.doesNotMatch(second.output(), /setup/);
  assert.equal((await apiClient(second.url, office.token).get('/me')).id, office.user.id);
});

test('without HOST only this machine can connect, and the start says how phones can', async (t) => {
  const server = await (await newInstallation(t, { HOST: '' })).start();
  assert.match(
    server.output(),
    /http:\/\/localhost:.*\nOnly this machine.*HTTPS.*\n.*HOST=0\.0\.0\.0/,
  );
  const advice = phoneAdvice({ address: '192.0.2.7', port: 4000 });
  assert.match(advice, /at http:\/\/192\.0\.2\.7:4000\. Without HTTPS/);
});

test('the signing key and the database are for their owner only', async (t) => {
  const { dataDir } = await (await newInstallation(t)).start();
  const names = await readdir(dataDir);
  assert.ok(names.includes('signing.key'));
  for (const name of names)
    assert.equal((await stat(path.join(dataDir, name))).mode & 0o077, 0, name);
});

test("passwords are hashed at OWASP's cost for argon2id, which only stand-ins lower", async () => {
  const [, type, , cost] = (await hashPassword(readSettings({}), 'a password')).split('$');
  assert.deepEqual([type, cost.split(',').sort()], ['argon2id', ['m=19456', 'p=1', 't=2']]);
});

test('a start that cannot work says why in one line', async (t) => {
  const { port } = new URL((await (await newInstallation(t)).start()).url);
  assertOneLine(await runCli({ PORT: port }), new RegExp(`Port ${port} is in use`));
  assertOneLine(await runCli({ PORT: 'eighty' }), /PORT: Enter a number/);
  assertOneLine(await runCli({ TRUST_PROXY: 'true' }), /TRUST_PROXY: Must be "loopback"/);

  const folder = temporaryFolder();
  await writeFile(path.join(folder, 'bakery.sqlite'), 'This is no database. '.repeat(50));
  assertOneLine(await runCli({ DATA_DIR: folder }), /Cannot open the database.*not a database/);
  // Permissions would not stop root, but nobody can make a folder inside a file.
  const insideFile = path.join(folder, 'bakery.sqlite', 'data');
  assertOneLine(await runCli({ DATA_DIR: insideFile }), /Cannot write to the data folder/);

  const DATABASE_URL = `postgres://bakery:hunter2@127.0.0.1:${await freePort()}/bakery`;
  const unreachable = await runCli({ DATABASE_URL });
  assertOneLine(unreachable, /Cannot open the database.*ECONNREFUSED/);
  assert.doesNotMatch(unreachable.stderr, /hunter2/);
});

test('a mistyped data folder is not taken for an empty bakery', async () => {
  const DATA_DIR = temporaryFolder();
  assertOneLine(await runCli({ DATA_DIR }, 'backup', temporaryFolder()), /No data found/);
  assertOneLine(await runCli({ DATA_DIR }, 'reset-password', 'a@x.example'), /No data found/);
  assert.deepEqual(await readdir(DATA_DIR), []);
});

test('SIGTERM lets a request under way finish, then exits cleanly', async (t) => {
  const installation = await newInstallation(t);
  const server = await installation.start();
  const { token } = await newOffice(server);
  const slowCall = request(`${server.url}/stores`, {
    method: 'POST',
    headers: {
      authorization: `Bearer ${token}`,
      'content-type': 'application/json',
      expect: '100-continue',
    },
  });
  await once(slowCall, 'continue');

  const exited = server.stop('SIGTERM');
  await until(async () => (await statusOf(apiClient(server.url).get('/health'))) !== 'ok');
  const [response] = await once(slowCall.end(JSON.stringify(storeBody())), 'response');
  const store = await json(response);
  assert.deepEqual([response.statusCode, await exited], [201, 0]);

  const { url } = await installation.start();
  assert.deepEqual(await apiClient(url, token).get(`/stores/${store.id}`), store);
});

test('reset-password lets a locked-out admin in, while the server runs', async (t) => {
  const installation = await newInstallation(t);
  const server = await installation.start();
  const office = await newOffice(server);
  const driver = await addUser(office, 'driver', 'Driver');
  assertOneLine(await installation.run('reset-password', 'typo@x.example'), /No user has/);

  const { stdout } = await installation.run('reset-password', office.email.toUpperCase());
  const [, code] = /\/app\/invite\?code=(\w+)/.exec(stdout);
  await assert.rejects(office.get('/me'), { status: 401 });
  const { user } = await apiClient(server.url).post('/auth/accept-invite', {
    code,
    password: 'a new password',
  });
  assert.deepEqual([user.id, user.role], [office.user.id, 'admin']);
  assert.equal((await driver.get('/me')).id, driver.user.id);
});
