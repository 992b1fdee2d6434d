import { once } from 'node:events';
import { createServer } from 'node:http';
import { setTimeout as sleep } from 'node:timers/promises';
import { MINUTE } from '#domain/time/clock';
import { createApp } from './app.js';
import { openContext } from './context.js';
import { changesEnded } from './db/transactions.js';
import { LONGEST_REQUEST_MS } from './middleware/deadline.js';
import { extendStandingOrders } from './services/standingOrders/days.js';

// Longer than the longest plan, and shorter than most service managers' patience.
const STOP_GRACE_MS = 25_000;
// Longer than a phone's 30 s between positions, so that it keeps its connection.
const KEEP_ALIVE_MS = 65_000;
// Plain HTTP would carry passwords across the network in the clear.
const LOOPBACK = '127.0.0.1';

async function listen(server, { port, host }) {
  try {
    await once(server.listen(port, host ?? LOOPBACK), 'listening');
  } catch (cause) {
    const message =
      cause.code === 'EADDRINUSE'
        ? `Port ${port} is in use. Stop the other program or set PORT.`
        : `Cannot listen on port ${port} (${cause.code}). Check PORT and HOST.`;
    throw new Error(message, { cause });
  }
}

/** Takes no new connections, and resolves once the requests under way have their answers. */
async function drain(server) {
  const closed = once(server.close(), 'close');
  const sweep = setInterval(() => server.closeIdleConnections(), 50);
  const deadline = setTimeout(() => server.closeAllConnections(), STOP_GRACE_MS);
  await closed;
  clearInterval(sweep);
  clearTimeout(deadline);
}

const makeStandingOrders = ({ db, logger }) =>
  extendStandingOrders(db).catch((err) => logger.error({ err }, 'Could not make standing orders'));

async function repeatUntil(signal, job) {
  while (await sleep(MINUTE, true, { signal }).catch(() => false)) await job();
}

/**
 * Opens the data and listens. `handlerFor(context)` lets a test put something in front.
 * `chore(context)` runs beside the requests, at the start and then every minute.
 */
export async function startServer(settings, { handlerFor = createApp, logger, chore } = {}) {
  const context = await openContext(settings, logger);
  const server = createServer({
    keepAliveTimeout: KEEP_ALIVE_MS,
    requestTimeout: LONGEST_REQUEST_MS,
  });
  try {
    server.on('request', handlerFor(context));
    await makeStandingOrders(context);
    await listen(server, settings);
  } catch (error) {
    await context.db.destroy();
    throw error;
  }

  const scheduler = repeatUntil(context.stopping, () => makeStandingOrders(context));
  const chores = chore?.(context).then(() => repeatUntil(context.stopping, () => chore(context)));

  async function stop() {
    context.beginStopping();
    await Promise.all([drain(server), scheduler, chores]);
    // A change goes on after its caller has hung up, so closed connections are not enough.
    await changesEnded(context.db);
    await context.db.destroy();
  }

  return { context, server, stop };
}
