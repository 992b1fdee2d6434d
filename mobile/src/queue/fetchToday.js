import { changesForRestore, restoreIdOf } from './restores.js';
import { changesForToday } from './routeCache.js';

const SWEEP_EVERY_MS = 60 * 60_000;

/** The route lane's step: one poll. The archive changes only here, so never during a restore. */
export function todayFetcher({ records, archive, api, clock, serverClock, ...hooks }) {
  const { shownRoutes, sweep, onContact, onRestore } = hooks;
  // Kept in memory only, so that every start checks the whole cache against the server.
  let knownEtag = null;
  let sweptAt = -Infinity;

  async function take(today, now) {
    const context = () => ({ shownRoutes: shownRoutes(), now });
    if ((today.restoreId ?? null) === restoreIdOf(records)) {
      return records.saveOrHold(() => changesForToday(records, today, context()));
    }
    await records.catchUp();
    const { items: archived, forget } = await archive.read();
    await records.saveOrHold(() => changesForRestore(records, today, { archived, ...context() }));
    if (records.isAllStored()) await forget();
    return onRestore();
  }

  return async (signal) => {
    const [askedAt, restoreId] = [clock.now(), restoreIdOf(records)];
    const { today, etag, serverTime } = await api.getToday(knownEtag, signal);
    // Another tab has learned of a restore meanwhile, and this reply may date from before it.
    if (restoreId !== restoreIdOf(records)) return true;
    await serverClock.learn(serverTime, askedAt);
    const now = serverClock.now();
    if (today) {
      await take(today, now);
      knownEtag = records.isAllStored() ? etag : null;
    }
    await onContact();
    if (now - sweptAt > SWEEP_EVERY_MS) {
      sweptAt = now;
      await sweep();
    }
    await archive.takeDoneItems();
    return false;
  };
}
