import { cpSync, existsSync, mkdirSync, renameSync, rmSync, statSync } from 'node:fs';
import { join } from 'node:path';
import { ROOMY_HEAP, ROOT, runWithProgress } from './run.js';
import { whenStale } from './stamp.js';

export const WEB_DIR = join(ROOT, 'dist', 'web');

const APP_FILES =
  'src assets plugins public App.js index.js app.config.js babel.config.cjs metro.config.cjs';
const WORKER_SCRIPT = 'scripts/buildServiceWorker.js';
const INPUTS = [
  ...APP_FILES.split(' ').map((file) => join('mobile', file)),
  ...['domain', 'package-lock.json', 'scripts/support/webApp.js', WORKER_SCRIPT],
];

const ATLAS_INPUTS = ['scripts/buildAtlas.js', 'server/services/map/archive.js'];

export const expoExport = (title, args, env) =>
  runWithProgress(title, 'expo', ['export', ...args], {
    cwd: join(ROOT, 'mobile'),
    env: {
      ...ROOMY_HEAP,
      EXPO_OFFLINE: '1',
      EXPO_NO_TELEMETRY: '1',
      NODE_ENV: 'production',
      ...env,
    },
  });

const HASHED_SCRIPTS = join('_expo', 'static', 'js', 'web');

/** Tabs that are open during an upgrade still load the parts of the build that they began with. */
function keepLastBuild(folder) {
  const worker = join(WEB_DIR, 'sw.js');
  if (!existsSync(worker)) return;
  // A build's worker is written after its own files, and before those that it kept.
  const builtAt = statSync(worker).mtimeMs;
  cpSync(join(WEB_DIR, HASHED_SCRIPTS), join(folder, HASHED_SCRIPTS), {
    recursive: true,
    force: false,
    filter: (file) => statSync(file).isDirectory() || statSync(file).mtimeMs < builtAt,
  });
}

const buildPages = () =>
  whenStale({ stamp: 'dist/web/.built', inputs: INPUTS }, async () => {
    // Built beside the old one, which keeps working if this fails.
    const fresh = `${WEB_DIR}-next`;
    await expoExport('Building the web app', ['--platform', 'web', '--output-dir', fresh]);
    await runWithProgress('Adding the offline start', 'node', [WORKER_SCRIPT, fresh]);
    keepLastBuild(fresh);
    rmSync(WEB_DIR, { recursive: true, force: true });
    renameSync(fresh, WEB_DIR);
  });

const buildAtlas = () =>
  whenStale({ stamp: 'dist/.atlas-built', inputs: ATLAS_INPUTS }, async () => {
    mkdirSync(join(ROOT, 'dist'), { recursive: true });
    const args = ['--max-old-space-size=600', 'scripts/buildAtlas.js', 'dist/atlas.pmtiles'];
    await runWithProgress('Building the map of the world', 'node', args);
  });

export const buildWebApp = () => buildPages().then(buildAtlas);
