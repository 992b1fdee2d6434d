import assert from 'node:assert/strict';
import { test } from 'node:test';
import { refusalOf } from '../route/refusals.js';
import { eventSchema, positionSchema } from '../schemas/events.js';
import { describeErrors } from '../schemas/fields.js';
import { at, eventAt, sampleRoute } from '../../testkit/route/sampleRoute.js';

const PHOTO = '11111111-1111-4111-8111-111111111111';
const route = sampleRoute([{ km: 10 }, { km: 20, keyDrop: true }]);
const event = (type, fields) => eventAt('04:10', type, { stopId: 'stop-1', ...fields });

function verdictOn(type, fields) {
  const { data, error } = eventSchema.safeParse(event(type, fields));
  return error ? describeErrors(error) : refusalOf(route, data);
}

test('a proof needs a signature and a name, and takes up to five photos', () => {
  assert.equal(verdictOn('delivered'), null);
  assert.match(verdictOn('delivered', { signatureKey: null }), /A signature is required/);
  assert.match(verdictOn('delivered', { recipientName: ' ' }), /name is required/);
  assert.match(verdictOn('delivered', { photoKeys: Array(6).fill(PHOTO) }), /At most 5 photos/);
});

test('short and damaged amounts must suit their line', () => {
  const withLine = (line) => verdictOn('delivered', { lines: [{ id: 'line-1-2', ...line }] });
  assert.equal(withLine({ shortQty: 2, damagedQty: '1' }), null);
  assert.equal(withLine({ shortQty: '0,5' }), 'Cream cake: Whole number required');
  assert.match(withLine({ shortQty: 2, damagedQty: 2 }), /more than the 3 boxes ordered/);
  assert.equal(withLine({ id: 'line-2-2' }), 'That line is not on this stop');
});

test('an unattended drop needs a key-drop store and a photo', () => {
  const drop = (stopId, photoKeys) =>
    verdictOn('delivered', { unattended: true, stopId, photoKeys });
  assert.equal(drop('stop-2', [PHOTO]), null);
  assert.match(drop('stop-2', []), /needs a photo/);
  assert.match(drop('stop-1', [PHOTO]), /does not take unattended/);
});

test('damage needs a photo, a manual tick a reason, and a note has at most 500 characters', () => {
  assert.match(verdictOn('problem', { problemType: 'damaged' }), /photo is required/);
  assert.match(verdictOn('scanned', { manual: true }), /needs a reason/);
  assert.equal(verdictOn('problem', { problemType: 'other', note: '🥐'.repeat(500) }), null);
  assert.match(
    verdictOn('problem', { problemType: 'other', note: 'a'.repeat(501) }),
    /At most 500/,
  );
});

test('an event for a stop or scan that is not there is refused', () => {
  assert.equal(verdictOn('arrived', { stopId: 'other' }), 'That stop is not on this route');
  assert.equal(verdictOn('scan_undone', { scanId: PHOTO }), 'That scan is not on this stop');
});

test('a place is never 0,0 or half a coordinate, and an unknown speed is null', () => {
  for (const place of [{ lat: 0, lng: 0 }, { lat: 52 }]) {
    const { lat, lng } = eventSchema.parse(event('delivered', place));
    assert.deepEqual([lat, lng], [null, null]);
  }
  const position = { routeId: 'route-1', lat: 52, lng: 0, speed: -1, recordedAt: at('04:00') };
  assert.equal(positionSchema.parse(position).speed, null);
});
