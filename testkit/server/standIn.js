import { randomUUID } from 'node:crypto';
import { on } from 'node:events';
import { createApp } from '../../server/app.js';
import { openContext } from '../../server/context.js';
import { readSettings } from '../../server/config/settings.js';
import { startServer } from '../../server/server.js';
import { markRestored } from '../../server/services/restores.js';
import { faultSwitch } from './faults.js';
import { temporaryFolder } from './folders.js';
import { freshDatabase } from './postgres.js';
import { rememberRows } from './rememberRows.js';

/**
 * The real server behind a fault switch, on an in-memory database, or on a fresh PostgreSQL one
 * when TEST_DATABASE_URL is set. Its set-up code can create any number of organizations.
 */
export async function startStandIn({ dataDir = temporaryFolder(), logger, ...overrides } = {}) {
  const { TEST_DATABASE_URL, TEST_DATABASE_TEMPLATE } = process.env;
  const database = await freshDatabase(TEST_DATABASE_URL, TEST_DATABASE_TEMPLATE);
  const setupCode = randomUUID();
  const defaults = readSettings({
    HOST: '127.0.0.1',
    PORT: '0',
    DATA_DIR: dataDir,
    DATABASE_URL: database.url,
    SETUP_CODE: setupCode,
  });
  const settings = {
    ...defaults,
    databaseFile: ':memory:',
    passwordCost: { memoryCost: 8, timeCost: 1, parallelism: 1 },
    ...overrides,
    webDir: overrides.webDir ?? defaults.webDir,
  };
  const faults = faultSwitch();
  let app;
  // Oldest first. Calls in flight during a restore end on the database that they began on.
  const restored = [];
  function handlerFor(context) {
    app = createApp(context);
    return faults.inFrontOf((req, res) => {
      // Node would date the reply by the real clock, and phones set theirs by it.
      res.setHeader('date', new Date().toUTCString());
      app(req, res);
    });
  }
  const { context, server, stop } = await startServer(settings, { handlerFor, logger });
  return {
    url: `http://127.0.0.1:${server.address().port}`,
    setupCode,
    dataDir,
    faults,
    context,
    /** Serves a connection that was made to another port. */
    accept: (socket) => server.emit('connection', socket),
    /** The in-memory database as bytes. */
    async backUp() {
      const { client } = (restored.at(-1) ?? context).db;
      const connection = await client.acquireConnection();
      const bytes = connection.serialize();
      await client.releaseConnection(connection);
      return bytes;
    },
    async restore(bytes) {
      const next = await openContext({ ...settings, databaseFile: bytes }, logger);
      await markRestored(next.db);
      app = createApp(next);
      if (restored.push(next) > 2) await restored.shift().db.destroy();
    },
    /** Resolves to a function that takes the server back to now, with its sessions still valid. */
    async checkpoint() {
      const putRowsBack = await rememberRows(context.db);
      return async () => {
        await putRowsBack();
        // The app's caches would still hold the later rows.
        app = createApp(context);
      };
    },
    async close() {
      const stopped = stop();
      server.closeAllConnections();
      await stopped;
      for (const { db } of restored) await db.destroy();
      await database.drop();
    },
  };
}

/** The next time that the server has run a query whose SQL matches `pattern`. */
export async function nextQuery({ context }, pattern) {
  for await (const [, query] of on(context.db, 'query-response'))
    if (pattern.test(query.sql)) return;
}
