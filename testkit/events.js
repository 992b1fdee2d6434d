// What a driver's phone sends, for tests that call the API without one.
import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { randomLcg } from 'd3-random';
import { toIso } from '#domain/time/clock';

const event = (fields) => ({ id: randomUUID(), at: new Date().toISOString(), ...fields });

export const routeEvent = (type, route, fields) => event({ type, routeId: route.id, ...fields });

export const stopEvent = (type, { id: stopId, routeId }, fields) =>
  event({ type, routeId, stopId, ...fields });

export const proof = (stop, fields) =>
  stopEvent('delivered', stop, { recipientName: 'Ada', signatureKey: randomUUID(), ...fields });

export const report = (stop, fields) =>
  stopEvent('problem', stop, { problemType: 'closed', ...fields });

/** What a driver does at one door: arrive, scan each line, and take a signature and a photo. */
export const visitTo = (stop) => [
  stopEvent('arrived', stop),
  ...stop.lines.map(({ id, sku, quantity }) =>
    stopEvent('scanned', stop, { code: sku, matchedLineId: id, quantity }),
  ),
  proof(stop, { photoKeys: [randomUUID()] }),
];

const random = randomLcg(1);

export const positionOn = (routeId, recordedAt = Date.now()) => ({
  routeId,
  lat: 52.1 + random() / 10,
  lng: 10 + random() / 10,
  speed: 8.3,
  recordedAt: toIso(recordedAt),
});

export const statusesOf = (records) => records.map(({ status }) => status);

export const send = (driver, ...events) => driver.post('/events', { events });

export const verdicts = async (driver, ...events) =>
  statusesOf((await send(driver, ...events)).results);

/** Sends events that must all be applied. */
export async function perform(driver, ...events) {
  const reply = await send(driver, ...events);
  assert.deepEqual(
    reply.results,
    events.map(({ id }) => ({ id, status: 'applied' })),
  );
  return reply;
}
