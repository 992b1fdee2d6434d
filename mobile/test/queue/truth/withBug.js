// Runs nights with one mistake in the product's code, and prints the topics of what was found.
// Arguments: the nights to skip, the end of a file's path, the right text in it, and the wrong one.
import { register } from 'node:module';
import { isMainThread } from 'node:worker_threads';

let bug;

export function initialize(data) {
  bug = data;
}

export async function load(url, context, nextLoad) {
  const loaded = await nextLoad(url, context);
  const [file, right, wrong] = bug;
  if (!url.endsWith(file)) return loaded;
  const source = String(loaded.source);
  if (!source.includes(right)) throw new Error(`${file} has changed: plant the bug anew`);
  return { ...loaded, source: source.replace(right, wrong) };
}

// Node loads this file once more on another thread, for the two hooks above.
if (isMainThread) {
  const [skips, ...plant] = process.argv.slice(2);
  register(import.meta.url, { data: plant });
  const { simulateTruth } = await import('./simulate.js');
  await simulateTruth({ nights: 200, seed: 1, skips, shrinks: false }).catch(({ cause }) => {
    console.log(cause.actual.map(({ topic }) => topic).join());
  });
}
