import compression from 'compression';
import express from 'express';
import { usualDeadline } from './middleware/deadline.js';
import { answerErrors, refuseNulInPath, unknownAddress } from './middleware/errors.js';
import { crossOrigin, securityHeaders } from './middleware/headers.js';
import { jsonBody } from './middleware/bodies.js';
import { signedIn } from './middleware/signedIn.js';
import { accountsRouter } from './routes/accounts.js';
import { dispatchRouters } from './routes/dispatch.js';
import { exportsRouter } from './routes/exports.js';
import { importsRouter } from './routes/imports.js';
import { mapRouter } from './routes/map.js';
import { backupsRouter, healthRouter } from './routes/operation.js';
import { ordersRouter } from './routes/orders.js';
import { recordsRouter } from './routes/records.js';
import { signInRouter } from './routes/signIn.js';
import { webAppRouter } from './routes/webApp.js';

const publicRouters = (context) => [
  healthRouter(context),
  signInRouter(context),
  webAppRouter(context),
  mapRouter(context),
];

const signedInRouters = (context) => [
  ...dispatchRouters(context),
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
  app.use(unknownAddress, answerErrors(context.logger));
  return app;
}
