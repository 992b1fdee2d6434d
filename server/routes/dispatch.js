import { eventsRouter } from './events.js';
import { exceptionsRouter } from './exceptions.js';
import { mediaRouter } from './media.js';
import { papersRouter } from './papers.js';
import { positionsRouter } from './positions.js';
import { routesRouter } from './routes.js';
import { stopsRouter } from './stops.js';

/** Everything from planning a night to its proofs. The busiest calls come first. */
export const dispatchRouters = (context) =>
  [
    positionsRouter,
    eventsRouter,
    routesRouter,
    exceptionsRouter,
    mediaRouter,
    stopsRouter,
    papersRouter,
  ].map((routerOf) => routerOf(context));
