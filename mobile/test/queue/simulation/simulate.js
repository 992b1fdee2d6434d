import fc from 'fast-check';
import { startStandIn } from '../../../../testkit/server/standIn.js';
import { openBakery } from '../../../../testkit/fleet.js';
import { runNight } from './night.js';
import { anyNight } from './steps.js';

/** Runs random nights on one fresh server. Resolves to the events saved, or throws the failing night. */
export async function simulate({ nights, seed, createQueue, shrinks = true }) {
  const server = await startStandIn();
  try {
    const bakery = await openBakery(server, { stores: 4, linesPerOrder: 2 });
    let events = 0;
    const nothingIsLost = fc.asyncProperty(anyNight, async (night) => {
      events += await runNight(bakery, night, createQueue);
    });
    await fc.assert(nothingIsLost, { numRuns: nights, seed, endOnFailure: !shrinks });
    return events;
  } finally {
    await server.close();
  }
}
