import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setTimeout as sleep } from 'node:timers/promises';
import { newOffice } from '../../../testkit/bakery.js';
import { mapForm, mapWhenSettled, townFile } from '../../../testkit/map/town.js';
import { standInForFile } from '../../../testkit/server/lifetimes.js';

const REQUEST_MS = 1000;
const server = await standInForFile({ requestMs: REQUEST_MS });
const office = await newOffice(server);

/** Sends the first byte of `content`, and the rest once the usual time for a request is over. */
async function sendSlowly(method, path, content) {
  const bytes = new Uint8Array(await content.arrayBuffer());
  async function* body() {
    yield bytes.subarray(0, 1);
    await sleep(2 * REQUEST_MS);
    yield bytes.subarray(1);
  }
  const headers = {
    ...Object.fromEntries(content.headers),
    authorization: `Bearer ${office.token}`,
  };
  return fetch(server.url + path, { method, headers, body: body(), duplex: 'half' });
}

test('a request that is sent too slowly is cut off', async () => {
  const sending = sendSlowly('PATCH', '/organization', Response.json({ name: 'Slow' }));
  await assert.rejects(sending, /fetch failed/);
});

test("an admin's map may take longer", async () => {
  const reply = await sendSlowly('PUT', '/map', new Response(mapForm(await townFile())));
  assert.equal(reply.status, 202);
  assert.equal((await mapWhenSettled(office)).streets, true);
});
