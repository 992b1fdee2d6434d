import assert from 'node:assert/strict';
import { cp, readFile, symlink, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { test } from 'node:test';
import { fileURLToPath, pathToFileURL } from 'node:url';
import { temporaryFolder } from '../../../testkit/server/folders.js';
import { killServerMidUpload } from './simulation/serverKills.js';
import { simulate } from './simulation/simulate.js';

const beside = (name) => fileURLToPath(new URL(name, import.meta.url));

/** `createQueue` from a copy of the queue's source, in which one file has one mistake. */
async function queueWithBug(file, right, wrong) {
  const copy = temporaryFolder();
  await cp(beside('../../src/queue'), copy, { recursive: true });
  await symlink(beside('../../../node_modules'), path.join(copy, 'node_modules'), 'junction');
  await writeFile(path.join(copy, 'package.json'), '{ "type": "module" }');
  const source = await readFile(path.join(copy, file), 'utf8');
  assert.ok(source.includes(right), `${file} has changed: plant the bug anew`);
  await writeFile(path.join(copy, file), source.replace(right, wrong));
  return (await import(pathToFileURL(path.join(copy, 'index.js')))).createQueue;
}

test('through random faults, all that the phone saved reaches the server exactly once', async () => {
  assert.ok((await simulate({ nights: 40, seed: 2027 })) > 100);
});

// `skips` passes over the seed's nights that are known not to show the bug.
const BUGS = {
  "takes a login page's 200 for a stored image": {
    plant: ['api.js', 'ours(reply, (body) => body.key === key);', ''],
    symptom: /image is not on the server/,
    skips: 139,
  },
  'lets a stale poll overwrite a newer stop': {
    plant: ['routeCache.js', 'stop.revision > (', 'stop.revision !== ('],
    symptom: /is not on the screen/,
    skips: 11,
  },
  'sends nothing again after a restore': {
    plant: ['restores.js', '...changesToResend(records, archived),', ''],
    symptom: /is not on the (screen|server)/,
    skips: 14,
  },
  'shows an action that storage refused': {
    plant: ['records.js', 'disk.write(entries);', 'disk.write(entries).catch(() => {});'],
    symptom: /is not on the (screen|server)/,
    skips: 26,
  },
};

for (const [name, { plant, symptom, skips }] of Object.entries(BUGS)) {
  test(`the simulation catches a queue that ${name}`, async () => {
    const createQueue = await queueWithBug(...plant);
    const search = simulate({ nights: 400, seed: 1, createQueue, skips, shrinks: false });
    await assert.rejects(search, (error) => symptom.test(error.cause.message));
  });
}

test('a server that is killed mid-upload loses nothing that it confirmed', async () => {
  const { kills, proofs } = await killServerMidUpload({ kills: 2, seed: 1 });
  assert.ok(kills === 2 && proofs > 0);
});
