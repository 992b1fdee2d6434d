import { capture, ROOT, runWithProgress } from './run.js';
import { whenStale } from './stamp.js';

// During a global install or a pack, npm would hand its own settings down.
const IN_THIS_CHECKOUT = {
  env: { npm_config_global: 'false', npm_config_local_prefix: ROOT, npm_config_dry_run: '' },
};
const OPENS_DATABASE = "import('better-sqlite3').then((sqlite) => new sqlite.default())";

/** All that the app needs. The server also needs `buildAddons`. */
export const installPackages = () =>
  whenStale({ stamp: 'node_modules/.installed', inputs: ['package-lock.json'] }, () => {
    const args = ['install', '--no-save', '--include=dev', '--ignore-scripts', '--no-audit'];
    return runWithProgress('Installing packages', 'npm', args, IN_THIS_CHECKOUT);
  });

/** Compiling can take minutes on one core, so it is a step of its own that others can run beside. */
export async function buildAddons() {
  if ((await capture('node', ['-e', OPENS_DATABASE])).ok) return;
  const args = ['rebuild', 'argon2', 'better-sqlite3'];
  // Its two large files compile side by side.
  const env = { JOBS: 'max', ...IN_THIS_CHECKOUT.env };
  await runWithProgress('Building the database driver', 'npm', args, { env });
}
