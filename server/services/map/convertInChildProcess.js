import { fork } from 'node:child_process';
import { once } from 'node:events';
import { MapFileError } from './fileErrors.js';

// With SQLite's cache and Node itself, the process stays under 512 MB.
const HEAP_MB = 320;

/** Runs `convert(job)` in a process of its own, and resolves to its `{ peakBytes }`. */
export async function convertInChildProcess(job, { onProgress, signal }) {
  signal?.throwIfAborted();
  const child = fork(new URL('./converter.js', import.meta.url), {
    execArgv: [`--max-old-space-size=${HEAP_MB}`],
    stdio: ['ignore', 'ignore', 'pipe', 'ipc'],
    signal,
  });
  let outcome;
  let complaints = '';
  child.stderr.on('data', (text) => (complaints += text));
  child.on('message', (message) => {
    if (message.outcome) outcome = message.outcome;
    else onProgress(message.progress);
  });
  // A process that could not take its job also closes without an outcome.
  child.send(job, () => {});
  await once(child, 'close');

  if (complaints.includes('out of memory'))
    throw new MapFileError('The file holds too much in one place. Upload a .pmtiles file instead.');
  if (!outcome) throw new Error(`The map converter stopped. ${complaints}`);
  if (outcome.refusal) throw new MapFileError(outcome.refusal);
  if (outcome.error) throw Object.assign(new Error(), outcome.error);
  return outcome;
}
