import assert from 'node:assert/strict';
import fc from 'fast-check';
import { startStandIn } from '../../../../testkit/server/standIn.js';
import { runNight } from './night.js';
import { anyNight } from './steps.js';

/**
 * Runs random nights on one fresh server, less the seed's first `skips`. Resolves to the proofs
 * taken, or throws the failing night.
 */
export async function simulateTruth({ nights, seed, shrinks = true, skips = 0 }) {
  const { url, setupCode, close } = await startStandIn();
  let proofs = 0;
  const isTruthful = fc.asyncProperty(anyNight, async (night) => {
    const { ledger, mismatches } = await runNight({ url, setupCode }, night);
    assert.deepEqual(mismatches, []);
    proofs += ledger.shops.filter((shop) => shop.handOver).length;
  });
  const runs = { numRuns: nights, seed, path: String(skips), endOnFailure: !shrinks };
  await fc.assert(isTruthful, runs).finally(close);
  return proofs;
}
