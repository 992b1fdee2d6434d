import { spawn, spawnSync } from 'node:child_process';
import { once } from 'node:events';
import { delimiter, join } from 'node:path';

export const ROOT = join(import.meta.dirname, '..', '..');

/** For a tool that makes much short-lived garbage: Node then collects it far less often. */
export const ROOMY_HEAP = {
  NODE_OPTIONS: `--max-semi-space-size=32 ${process.env.NODE_OPTIONS ?? ''}`,
};

function spawnOptions({ cwd = ROOT, env } = {}) {
  const PATH = [join(ROOT, 'node_modules', '.bin'), process.env.PATH].join(delimiter);
  return { cwd, env: { ...process.env, PATH, ...env }, shell: process.platform === 'win32' };
}

/** Runs a program with its output shown. Returns whether it succeeded. */
export function succeeds(command, args, options) {
  const { status, error } = spawnSync(command, args, {
    ...spawnOptions(options),
    stdio: 'inherit',
  });
  if (error) console.error(`Could not run ${command}: ${error.message}`);
  return status === 0;
}

const failureOf = (command, args, output = '') =>
  new Error(`${output}Stopped: "${[command, ...args].join(' ')}" failed.`);

/** Ends the script with the errors' messages. */
export function stop(...errors) {
  for (const { message } of errors) console.error(message);
  process.exit(1);
}

/** Runs a program that the script cannot go on without. */
export function run(command, args, options) {
  if (!succeeds(command, args, options)) stop(failureOf(command, args));
}

/** Runs a program beside others. Resolves to `{ ok, output }`; `onOutput` hears each piece. */
export async function capture(command, args, { onOutput, ...options } = {}) {
  const child = spawn(command, args, {
    ...spawnOptions(options),
    stdio: ['ignore', 'pipe', 'pipe'],
  });
  let output = '';
  for (const stream of [child.stdout, child.stderr]) {
    stream.setEncoding('utf8').on('data', (text) => {
      output += text;
      onOutput?.(text);
    });
  }
  return once(child, 'close').then(
    ([status]) => ({ ok: status === 0, output }),
    (error) => ({ ok: false, output: `Could not run ${command}: ${error.message}\n` }),
  );
}

/** Runs a slow step of the set-up, showing the time taken. A failure throws, with its output. */
export async function runWithProgress(title, command, args, options) {
  const started = Date.now();
  const seconds = () => Math.round((Date.now() - started) / 1000);
  console.log(`${title}…`);
  const ticker = setInterval(() => console.log(`${title}: ${seconds()} s`), 15_000);
  const { ok, output } = await capture(command, args, options);
  clearInterval(ticker);
  console.log(`${title}: ${ok ? 'done' : 'FAILED'} in ${seconds()} s`);
  if (!ok) throw failureOf(command, args, output);
}
