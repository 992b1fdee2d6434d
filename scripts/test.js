// Sets up what is missing, then runs the suites side by side, or only those named:
// `npm test -- api browser`. `--all` adds the checks of a release.
import { readdirSync } from 'node:fs';
import { availableParallelism } from 'node:os';
import { join } from 'node:path';
import { parseArgs } from 'node:util';
import { capture, ROOMY_HEAP, ROOT } from './support/run.js';
import { setUp, trySteps } from './support/setUp.js';

const testsIn = (folder) =>
  readdirSync(join(ROOT, folder), { recursive: true })
    .filter((file) => file.endsWith('.test.js'))
    .map((file) => join(folder, file));

const nodeTests = (files, options) =>
  capture('node', ['--test-reporter=spec', 'testkit/runFiles.js', ...files], options);

// About half of the server's tests by time. In one process they would end after all other suites.
const isInSecondHalf = (file) => /\/(guards|map|once|operation)\//.test(file);

async function serverTests(files, { onOutput, ...options }) {
  const firstHalf = files.filter((file) => !isInSecondHalf(file));
  const [first, second] = await Promise.all([
    nodeTests(firstHalf, { ...options, onOutput }),
    nodeTests(files.filter(isInSecondHalf), options),
  ]);
  onOutput?.(second.output);
  return { ok: first.ok && second.ok, output: first.output + second.output };
}

async function onPostgres(options) {
  const { startTestPostgres } = await import('../testkit/server/postgres.js');
  const { env, stop } = await startTestPostgres();
  const files = testsIn('server/test').filter((file) => !/\/(planner|once)\//.test(file));
  return serverTests(files, { ...options, env }).finally(stop);
}

// The longest come first, so that none of them is left to run alone at the end.
const SUITES = {
  browser: {
    isLongest: true,
    needs: ['programs', 'addons', 'webApp'],
    run: (options) => capture('playwright', ['test'], { ...options, env: ROOMY_HEAP }),
  },
  api: {
    needs: ['programs', 'addons'],
    run: (options) => serverTests([...testsIn('server/test'), ...testsIn('scripts/test')], options),
  },
  postgres: { needs: ['programs', 'addons'], run: onPostgres },
  phones: {
    isForRelease: true,
    run: (options) => capture('node', ['scripts/exportPhones.js'], options),
  },
  components: {
    needs: ['addons'],
    run: (options) =>
      capture('jest', ['--runInBand'], { ...options, cwd: join(ROOT, 'mobile'), env: ROOMY_HEAP }),
  },
  queue: { needs: ['addons'], run: (options) => nodeTests(testsIn('mobile/test/queue'), options) },
  webkit: {
    needs: ['programs', 'addons', 'webApp'],
    run: (options) => nodeTests(testsIn('e2e/webkit'), options),
  },
  lint: { run: (options) => capture('node', ['scripts/lint.js'], options) },
  native: { run: (options) => nodeTests(testsIn('mobile/test/native'), options) },
  domain: { run: (options) => nodeTests(testsIn('domain/test'), options) },
  package: {
    isForRelease: true,
    needs: ['webApp'],
    run: (options) => capture('node', ['scripts/checkPackage.js'], options),
  },
};

const { values, positionals } = parseArgs({
  options: { all: { type: 'boolean' } },
  allowPositionals: true,
});
const names = Object.keys(SUITES);
const unknown = positionals.find((name) => !names.includes(name));
if (unknown) {
  console.error(`No suite is called "${unknown}". Choose from: ${names.join(', ')}`);
  process.exit(1);
}
const chosen = names.filter((name) =>
  positionals.length > 0 ? positionals.includes(name) : values.all || !SUITES[name].isForRelease,
);

const needsOf = (name) => SUITES[name].needs ?? [];
// All steps begin now, so that the system's packages install beside npm's.
const setUpErrors = trySteps(chosen.flatMap(needsOf));
await setUp('packages');

const { default: pLimit } = await import('p-limit');
// The longest suite never waits for a turn. Each of the others uses one or two cores.
const inTurn = pLimit(availableParallelism());

const isAlone = chosen.length === 1;

/** A suite that runs alone shows its output as it comes, the others once they have passed. */
async function runSuite(name) {
  const started = Date.now();
  const { ok, output } = await SUITES[name].run({
    onOutput: isAlone ? (text) => process.stdout.write(text) : undefined,
  });
  const seconds = Math.round((Date.now() - started) / 1000);
  console.log(`\n=== ${name} ${ok ? 'passed' : 'FAILED'} in ${seconds} s ===`);
  if (ok && !isAlone) console.log(output);
  return { name, ok, output };
}

const outcomes = await Promise.all(
  chosen.map(async (name) => {
    if ((await trySteps(needsOf(name))).length > 0)
      return { name, ok: false, output: 'Not run, since its set-up failed.' };
    return SUITES[name].isLongest ? runSuite(name) : inTurn(runSuite, name);
  }),
);
const failed = outcomes.filter(({ ok }) => !ok);
// Failures come last, so that the end of a long log holds their causes.
if (!isAlone) for (const { name, output } of failed) console.log(`\n=== ${name} ===\n${output}`);
for (const { message } of await setUpErrors) console.error(`\n${message}`);
if (failed.length > 0) console.error(`\nFailed: ${failed.map(({ name }) => name).join(', ')}`);
console.log(`\nSuites: ${chosen.length - failed.length} passed, ${failed.length} failed`);
process.exitCode = failed.length > 0 ? 1 : 0;
