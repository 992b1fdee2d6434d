import fc from 'fast-check';
import { startStandIn } from '../../../../testkit/server/standIn.js';
import { openBakery } from '../../../../testkit/bakery.js';
import { nightWithoutVans } from '../../../../testkit/nights.js';
import { runNight } from './night.js';
import { anyNight } from './steps.js';

/**
 * Runs random nights on one fresh server, less the seed's first `skips`. Resolves to the events
 * saved, or throws the failing night.
 */
export async function simulate({ nights, seed, createQueue, shrinks = true, skips = 0 }) {
  const server = await startStandIn();
  try {
    const bakery = await openBakery(server, {
      night: nightWithoutVans({ stores: 4, linesPerOrder: 2 }),
    });
    let events = 0;
    const nothingIsLost = fc.asyncProperty(anyNight, async (night) => {
      events += await runNight(bakery, night, createQueue);
    });
    await fc.assert(nothingIsLost, {
      numRuns: nights,
      seed,
      path: String(skips),
      endOnFailure: !shrinks,
    });
    return events;
  } finally {
    await server.close();
  }
}
