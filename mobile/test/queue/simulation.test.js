import assert from 'node:assert/strict';
import { test } from 'node:test';
import { killServerMidUpload } from './simulation/serverKills.js';
import { simulate } from './simulation/simulate.js';
import { importWithBug } from './withBug.js';

test('through random faults, all that the phone saved reaches the server exactly once', async () => {
  assert.ok((await simulate({ nights: 40, seed: 2027 })) > 100);
});

// `skips` passes over the seed's nights that are known not to show the bug.
const BUGS = {
  "takes a login page's 200 for a stored image": {
    plant: ['mobile/src/queue/api.js', 'ours(reply, (body) => body.key === key);', ''],
    symptom: /image is not on the server/,
    skips: 139,
  },
  'lets a stale poll overwrite a newer stop': {
    plant: ['mobile/src/queue/routeCache.js', 'stop.revision > (', 'stop.revision !== ('],
    symptom: /is not on the screen/,
    skips: 11,
  },
  'sends nothing again after a restore': {
    plant: ['mobile/src/queue/restores.js', '...changesToResend(records, archived),', ''],
    symptom: /is not on the (screen|server)/,
    skips: 14,
  },
  'shows an action that storage refused': {
    plant: [
      'mobile/src/queue/records.js',
      'disk.write(entries);',
      'disk.write(entries).catch(() => {});',
    ],
    symptom: /is not on the (screen|server)/,
    skips: 26,
  },
};

for (const [name, { plant, symptom, skips }] of Object.entries(BUGS)) {
  test(`the simulation catches a queue that ${name}`, async () => {
    const { createQueue } = await importWithBug('mobile/src/queue/index.js', plant);
    const search = simulate({ nights: 400, seed: 1, createQueue, skips, shrinks: false });
    await assert.rejects(search, (error) => symptom.test(error.cause.message));
  });
}

test('a server that is killed mid-upload loses nothing that it confirmed', async () => {
  const { kills, proofs } = await killServerMidUpload({ kills: 2, seed: 1 });
  assert.ok(kills === 2 && proofs > 0);
});
