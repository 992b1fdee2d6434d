import assert from 'node:assert/strict';
import { test } from 'node:test';
import { simulateTruth } from './truth/simulate.js';
import { importWithBug } from './withBug.js';

test('proofs, receipts, orders, lateness and counts say what physically happened', async () => {
  assert.ok((await simulateTruth({ nights: 40, seed: 2027 })) > 40);
});

// `skips` passes over the seed's nights that are known not to show the bug.
const BUGS = {
  'proves only one order of a visit': {
    plant: ['domain/handling/proofs.js', '...proof.stops.map(', '...proof.stops.slice(0, 1).map('],
    topic: 'proofs',
    skips: 7,
  },
  "takes another shop's crate": {
    plant: ['domain/route/crateChecks.js', 'crate && isCrateFor(stop, crate)', 'crate'],
    topic: 'wrong crate',
    skips: 1,
  },
  'counts a damaged box as short too': {
    plant: ['domain/handling/proofs.js', 'minus(uncountedQty, damagedQty)', 'uncountedQty'],
    topic: 'amounts',
    skips: 12,
  },
  'stores a proof for amounts that its phone never showed': {
    plant: [
      'domain/route/changes.js',
      'const goods = goodsNamed(stop, ordered) ?? stop',
      'const goods = stop',
    ],
    topic: 'signed for',
    skips: 7,
  },
  'lets an arrival at a closed shop stand': {
    plant: ['domain/route/arrivals.js', "|| problemType === 'closed'", ''],
    topic: 'lateness',
    skips: 12,
  },
};

for (const [name, { plant, topic, skips }] of Object.entries(BUGS)) {
  test(`the truth check catches a product that ${name}`, async () => {
    const faulty = await importWithBug('mobile/test/queue/truth/simulate.js', plant);
    const search = faulty.simulateTruth({ nights: 200, seed: 1, skips, shrinks: false });
    await assert.rejects(search, ({ cause }) =>
      cause.actual.some((found) => found.topic === topic),
    );
  });
}
