import { defineConfig } from '@playwright/test';
import { LAUNCH_OPTIONS, PHONE } from './testkit/browser/browser.js';

// A test's page lives for seconds, too short to repay V8's optimizers or its collecting early.
const V8_FLAGS = [
  '--js-flags=--max-lazy --no-flush-bytecode --no-turbofan --no-maglev --single-threaded-gc',
  '--min-semi-space-size=32 --initial-old-space-size=512 --no-memory-reducer --no-incremental-marking',
].join(' ');

// Fewer processes to start and to pass messages between. See also testkit/browser/warmContexts.js.
const FEW_PROCESSES = [
  '--process-per-site',
  '--in-process-gpu',
  '--enable-features=NetworkServiceInProcess2',
];

export default defineConfig({
  testDir: 'e2e',
  testMatch: '*.spec.js',
  // Node loads these as they are, where Playwright would first pass each through Babel.
  build: { external: ['**/{domain,scripts,server}/**'] },
  fullyParallel: true,
  forbidOnly: Boolean(process.env.CI),
  // More than the cores, since a test spends a good part of its time waiting.
  workers: '125%',
  // These only end a test that hangs. They leave room for two cores shared with the other suites.
  timeout: 360_000,
  expect: { timeout: 60_000 },
  reporter: 'list',
  use: {
    ...PHONE,
    launchOptions: {
      ...LAUNCH_OPTIONS,
      args: [...LAUNCH_OPTIONS.args, ...FEW_PROCESSES, V8_FLAGS],
    },
    // Storing the whole app for an offline start is left to the tests that start offline.
    serviceWorkers: 'block',
    // Every test begins with an empty cache, and the server would compress the app for each.
    extraHTTPHeaders: { 'accept-encoding': 'identity' },
    actionTimeout: 60_000,
    screenshot: 'only-on-failure',
  },
});
