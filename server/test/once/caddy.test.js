import assert from 'node:assert/strict';
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { readFile, writeFile } from 'node:fs/promises';
import { request } from 'node:https';
import path from 'node:path';
import { test } from 'node:test';
import { newOffice } from '../../../testkit/bakery.js';
import { times, until } from '../../../testkit/waiting.js';
import { newInstallation } from '../../../testkit/server/command.js';
import { temporaryFolder } from '../../../testkit/server/folders.js';
import { freePort } from '../../../testkit/server/ports.js';

// The manual's site block, kept on loopback with a certificate that only this test trusts.
const caddyfile = (port, upstream) => `{
  admin off
  auto_https disable_redirects
  skip_install_trust
}
localhost:${port} {
  bind 127.0.0.1
  tls internal
  reverse_proxy ${upstream}
}`;

/** Returns `signIn(account, from, headers)` → status, over HTTPS from the loopback address `from`. */
async function startCaddy(t, serverUrl) {
  const [home, port] = [temporaryFolder(), await freePort()];
  await writeFile(path.join(home, 'Caddyfile'), caddyfile(port, new URL(serverUrl).host));
  const env = { PATH: process.env.PATH, HOME: home, XDG_DATA_HOME: home };
  const caddy = spawn('caddy', ['run'], { cwd: home, env, stdio: 'ignore' });
  await once(caddy, 'spawn');
  const exited = once(caddy, 'exit');
  t.after(() => caddy.kill('SIGKILL') && exited);

  async function signIn({ email, password }, from, headers) {
    const call = request(`https://localhost:${port}/auth/login`, {
      method: 'POST',
      ca: await readFile(path.join(home, 'caddy/pki/authorities/local/root.crt')),
      family: 4,
      localAddress: from,
      headers: { 'content-type': 'application/json', ...headers },
    });
    const [response] = await once(call.end(JSON.stringify({ email, password })), 'response');
    return response.resume().statusCode;
  }

  await until(() => signIn({}).catch(() => false));
  return signIn;
}

test('behind Caddy the throttle sees each real client, whatever they claim', async (t) => {
  const installation = await newInstallation(t, { TRUST_PROXY: 'loopback' });
  const server = await installation.start();
  const office = await newOffice(server);
  const signIn = await startCaddy(t, server.url);

  const guess = (n) =>
    signIn({ ...office, password: 'no' }, '127.0.0.2', { 'x-forwarded-for': `203.0.113.${n}` });
  assert.deepEqual((await times(12, guess)).sort(), [...Array(10).fill(401), 429, 429]);
  assert.equal(await signIn(office, '127.0.0.2'), 429);
  assert.equal(await signIn(office, '127.0.0.3'), 200);
});
