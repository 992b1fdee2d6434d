// Runs the test files that it is given in this one process, each as a suite with its own hooks.
// `node --test` starts a process for each, which spends longer warming up than most spend testing.
import { resolve } from 'node:path';
import { describe } from 'node:test';
import { pathToFileURL } from 'node:url';

// A `process.exit(0)` in one file would otherwise pass all the files after it unseen.
function failAsCutShort() {
  console.error('The process ended before the last test file had run.');
  process.exitCode = 1;
}
process.on('exit', failAsCutShort);

// Node 22 reports a file that fails to load, and yet exits as if all were well.
function failToLoad(error) {
  process.exitCode = 1;
  throw error;
}

// A file loads only when the one before has ended, since loading it starts its server and clock.
for (const file of process.argv.slice(2))
  await describe(file, () => import(pathToFileURL(resolve(file))).catch(failToLoad));

process.off('exit', failAsCutShort);
