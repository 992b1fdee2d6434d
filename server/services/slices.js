// Large office jobs go a slice at a time, so that drivers' uploads are served in between.
import { setImmediate as nextTurn } from 'node:timers/promises';

// About two milliseconds of work.
const LINES_IN_A_SLICE = 200;
const FIRST_SLICE = 4;

/** SQLite's calls never wait, so nothing else would run. A transaction is better off ending soon. */
export const giveWay = (db) => (db.isTransaction ? undefined : nextTurn());

/** Yields `await load(some)` for each slice of `items`. What it loads has `lines`, which set the size. */
export async function* inSlices(db, items, load) {
  let size = db.isTransaction ? items.length : FIRST_SLICE;
  for (let start = 0; start < items.length;) {
    await giveWay(db);
    const loaded = await load(items.slice(start, start + size));
    start += size;
    const longest = Math.max(FIRST_SLICE, ...loaded.map(({ lines }) => lines.length));
    size = Math.ceil(LINES_IN_A_SLICE / longest);
    yield loaded;
  }
}
