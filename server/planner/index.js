import pLimit from 'p-limit';
import { Piscina } from 'piscina';

// Few, so that the thread that takes drivers' uploads keeps a core.
const JOBS_AT_ONCE = 2;
const MOST_WAITING = 16;
// Long enough for a dispatcher's second try to find the code warm; then the memory goes back.
const IDLE_MILLIS = 30_000;

/**
 * The function `name` of the module at `url`, run in worker threads. It rejects with the code
 * PLANNER_BUSY when too many jobs are waiting.
 */
export function inWorkers(url, name) {
  const pool = new Piscina({
    filename: url.href,
    name,
    minThreads: 0,
    maxThreads: JOBS_AT_ONCE,
    idleTimeout: IDLE_MILLIS,
  });
  // Jobs wait here, because those in Piscina's own queue hang once every thread has crashed.
  const queue = pLimit(JOBS_AT_ONCE);

  return async (job) => {
    if (queue.activeCount + queue.pendingCount >= JOBS_AT_ONCE + MOST_WAITING) {
      const message = 'The planner is busy with other plans. Try again in a minute.';
      throw Object.assign(new Error(message), { code: 'PLANNER_BUSY' });
    }
    return queue(() => pool.run(job));
  };
}

/** `plan()` in a worker thread, so that the server goes on answering during a search. */
export const planRoutes = inWorkers(new URL('./plan.js', import.meta.url), 'plan');
