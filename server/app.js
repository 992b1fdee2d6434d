import compression from 'compression';
import express from 'express';
import { usualDeadline } from './middleware/deadline.js';
import { answerErrors, refuseNulInPath, unknownAddress } from './middleware/errors.js';
import { crossOrigin, securityHeaders } from './middleware/headers.js';
import { jsonBody } from './middleware/bodies.js';
import { signedIn } from './middleware/signedIn.js';
import { accountsRouter } from './routes/accounts.js';
import { eventsRouter } from './routes/events.js';
import { exceptionsRouter } from './routes/exceptions.js';
import { exportsRouter } from './routes/exports.js';
import { importsRouter } from './routes/imports.js';
import { mapRouter } from './routes/map.js';
import { mediaRouter } from './routes/media.js';
import { backupsRouter, healthRouter } from './routes/operation.js';
import { ordersRouter } from './routes/orders.js';
import { papersRouter } from './routes/papers.js';
import { positionsRouter } from './routes/positions.js';
import { recordsRouter } from './routes/records.js';
import { routesRouter } from './routes/routes.js';
import { signInRouter } from './routes/signIn.js';
import { stopsRouter } from './routes/stops.js';
import { webAppRouter } from './routes/webApp.js';

const publicRouters = (context) => [
  healthRouter(context),
  signInRouter(context),
  webAppRouter(context),
  mapRouter(context),
];

// The busiest calls come first.
const signedInRouters = (context) => [
  positionsRouter(context),
  eventsRouter(context),
  routesRouter(context),
  exceptionsRouter(context),
  mediaRouter(context),
  stopsRouter(context),
  papersRouter(context),
  accountsRouter(context),
  recordsRouter(context),
  ordersRouter(context),
  importsRouter(context),
  backupsRouter(context),
  exportsRouter(context),
];

export function createApp(context) {
  const app = express();
  app.set('trust proxy', context.settings.trustProxy ?? false);
  app.use(usualDeadline(context.settings.requestMs));
  app.use(securityHeaders, crossOrigin, compression(), refuseNulInPath);
  app.use([...publicRouters(context), signedIn(context), jsonBody, ...signedInRouters(context)]);
  app.use(unknownAddress, answerErrors(context));
  return app;
}
