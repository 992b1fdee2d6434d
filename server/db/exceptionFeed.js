// Lets a held poll wait for an organization's exceptions to change. A change made in this process
// wakes it at once, and one made in another is found by watching a counter in the database.
import { EventEmitter } from 'node:events';
import { setTimeout as sleep } from 'node:timers/promises';
import { sharedReading } from './sharedReads.js';

const WATCH_EVERY_MS = 150;

const commits = new EventEmitter().setMaxListeners(0);

export async function announceChange(trx, orgId) {
  await trx('exception_feeds')
    .insert({ orgId, revision: 1 })
    .onConflict('orgId')
    .merge({ revision: trx.raw('exception_feeds.revision + 1') });
  const wake = () => commits.emit(orgId);
  trx.executionPromise.then(wake, wake);
}

/** For a change to the stops or photos that exceptions show. Most have no exception at all. */
export async function announceIfShown(trx, orgId, column, values) {
  const shown = await trx('exceptions').whereIn(column, values).first('id');
  if (shown) await announceChange(trx, orgId);
}

export async function feedRevision(db, orgId) {
  return (await db('exception_feeds').where({ orgId }).first())?.revision ?? 0;
}

// All polls look on the same beat, so that one query serves them.
let beat = null;
const nextBeat = () => (beat ??= sleep(WATCH_EVERY_MS).then(() => (beat = null)));

const nextLook = (orgId, signal) =>
  new Promise((resolve) => {
    nextBeat().then(look);
    commits.on(orgId, look);
    signal.addEventListener('abort', look);
    function look() {
      commits.off(orgId, look);
      signal.removeEventListener('abort', look);
      resolve();
    }
  });

/**
 * Returns `waitForChange(orgId, revision, signal)`, which resolves to true once the feed has moved
 * past `revision`, or to false when `signal` aborts.
 */
export function feedWatcher(db) {
  const currentRevision = sharedReading((orgId) => feedRevision(db, orgId));
  return async function waitForChange(orgId, revision, signal) {
    while (!signal.aborted) {
      const looked = nextLook(orgId, signal);
      if ((await currentRevision(orgId)) !== revision) return true;
      await looked;
    }
    return false;
  };
}
