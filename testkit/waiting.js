import { setTimeout as sleep } from 'node:timers/promises';

// Four minutes or more: on a busy machine the map converter, at its low priority, needs long.
const TRIES = 12_000;

/** Resolves to the first truthy result of `check()`. */
export async function until(check) {
  for (let tried = 0; tried < TRIES; tried++) {
    const result = await check();
    if (result) return result;
    await sleep(20);
  }
  throw new Error(`This never came true: ${check}`);
}

/** Makes `count` calls at once. */
export const times = (count, call) => Promise.all(Array.from({ length: count }, (_, n) => call(n)));
