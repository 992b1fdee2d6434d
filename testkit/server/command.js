import { execFile } from 'node:child_process';
import { fileURLToPath } from 'node:url';
import { temporaryFolder } from './folders.js';
import { freshDatabase } from './postgres.js';
import { startServerProcess, testEnvironment } from './serverProcess.js';

const CLI = fileURLToPath(new URL('../../server/cli.js', import.meta.url));

/** Runs `bakery-delivery ...args` to its end. */
export const runCli = (env, ...args) =>
  new Promise((resolve) => {
    execFile(
      process.execPath,
      [CLI, ...args],
      { env: testEnvironment(env) },
      (error, stdout, stderr) => resolve({ exitCode: error?.code ?? 0, stdout, stderr }),
    );
  });

/**
 * An empty data folder and database for the test `t`. `start()` runs a server process on them, and
 * `run(...args)` the command.
 */
export async function newInstallation(t, settings) {
  const database = await freshDatabase();
  const env = { DATA_DIR: temporaryFolder(), DATABASE_URL: database.url, ...settings };
  const servers = [];
  t.after(async () => {
    await Promise.all(servers.map((server) => server.stop('SIGKILL')));
    await database.drop();
  });
  return {
    dataDir: env.DATA_DIR,
    run: (...args) => runCli(env, ...args),
    async start(options) {
      const server = await startServerProcess(env, options);
      servers.push(server);
      return server;
    },
  };
}
