import assert from 'node:assert/strict';
import fc from 'fast-check';
import { startStandIn } from '../../../../testkit/server/standIn.js';
import { runNight } from './night.js';
import { anyNight } from './steps.js';

/** Runs random nights on one fresh server. Resolves to the proofs taken, or throws the failing night. */
export async function simulateTruth({ nights, seed, shrinks = true }) {
  const { url, setupCode, close } = await startStandIn();
  let proofs = 0;
  const isTruthful = fc.asyncProperty(anyNight, async (night) => {
    const { ledger, mismatches } = await runNight({ url, setupCode }, night);
    assert.deepEqual(mismatches, []);
    proofs += ledger.shops.filter((shop) => shop.handOver).length;
  });
  await fc.assert(isTruthful, { numRuns: nights, seed, endOnFailure: !shrinks }).finally(close);
  return proofs;
}
