import DataLoader from 'dataloader';
import pLimit from 'p-limit';

/**
 * Returns `call(item)`. The calls that arrive in one turn of the event loop, or while the previous
 * group is still being dealt with, go to `work(items)` together. It resolves to a result for each.
 */
export function groupCalls(work) {
  const inTurn = pLimit(1);
  const loader = new DataLoader((items) => inTurn(work, items), {
    cache: false,
    // A group takes more calls until the one before it has ended.
    batchScheduleFn: (start) => inTurn(() => setImmediate(start)),
  });
  return (item) => loader.load(item);
}

/**
 * Like `read(...args)`, but callers with the same arguments share one reading. It begins after the
 * last of them has asked, so nobody gets an answer older than their question.
 */
export function sharedReading(read) {
  const call = groupCalls((keys) => {
    const readings = new Map([...new Set(keys)].map((key) => [key, read(...JSON.parse(key))]));
    return Promise.all(keys.map((key) => readings.get(key).catch((error) => error)));
  });
  return (...args) => call(JSON.stringify(args));
}
