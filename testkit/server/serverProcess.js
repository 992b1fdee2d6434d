import { spawn } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { fileURLToPath } from 'node:url';
import { temporaryFolder } from './folders.js';

const SERVER = fileURLToPath(new URL('../../server/index.js', import.meta.url));

/** Keeps the developer's own settings, above all their database, away from a test. */
export const testEnvironment = (env) => ({
  ...process.env,
  HOST: '127.0.0.1',
  PORT: '0',
  DATABASE_URL: undefined,
  BACKUP_DIR: undefined,
  TRUST_PROXY: undefined,
  SETUP_CODE: randomUUID(),
  DATA_DIR: env.DATA_DIR ?? temporaryFolder(),
  ...env,
});

/**
 * `node server/index.js` on a free loopback port and a temporary data folder, unless `env` says
 * otherwise. `through` is a command to start it with, such as `['prlimit', '--fsize=9999']`.
 * `stop(signal?)` resolves to the exit code.
 */
export async function startServerProcess(overrides = {}, { through = [] } = {}) {
  const env = testEnvironment(overrides);
  const [command, ...args] = [...through, process.execPath, SERVER];
  const child = spawn(command, args, { env, stdio: ['ignore', 'pipe', 'pipe'] });
  const kill = () => child.kill('SIGKILL');
  process.on('exit', kill);
  const exited = once(child, 'close').finally(() => process.off('exit', kill));

  let output = '';
  const url = await new Promise((resolve, reject) => {
    const collect = (text) => {
      output += text;
      const address = /running at (\S+)\n/.exec(output)?.[1];
      if (address) resolve(address);
    };
    for (const stream of [child.stdout, child.stderr])
      stream.setEncoding('utf8').on('data', collect);
    exited.then(() => reject(new Error(`The server did not start: ${output}`)), reject);
  });

  return {
    url,
    setupCode: env.SETUP_CODE,
    dataDir: env.DATA_DIR,
    pid: child.pid,
    output: () => output,
    async stop(signal = 'SIGTERM') {
      child.kill(signal);
      return (await exited)[0];
    },
  };
}
