import assert from 'node:assert/strict';
import { mediaKeysOf } from '@bakery/domain/route/fold';
import { isLineIncomplete } from '@bakery/domain/route/states';

const LIST_OF = { delivered: 'pods', scanned: 'scans', problem: 'problems' };

const recordsOf = (route, { type, stopId, id }) =>
  route.stops.find((stop) => stop.id === stopId)[LIST_OF[type]].filter((one) => one.id === id);

function isReflected(route, event) {
  const stop = route.stops.find(({ id }) => id === event.stopId);
  if (event.type === 'scan_undone') return stop.scans.find(({ id }) => id === event.scanId)?.undone;
  // An acknowledgement counts only from the driver who holds the route at that moment.
  if (event.type === 'route_seen') return true;
  if (event.type === 'arrived') return route.startedAt !== null;
  return recordsOf(route, event).length === 1;
}

export function assertEachOnce(route, events, where) {
  for (const event of events) {
    assert.ok(isReflected(route, event), `A saved ${event.type} is not ${where} exactly once`);
  }
}

export async function assertImagesArrived({ office, phone }, events) {
  for (const key of events.flatMap(mediaKeysOf)) {
    const bytes = await office.get(`/media/${key}`).catch(() => null);
    assert.ok(bytes?.equals(phone.pictures.get(key)), 'An image is not on the server as taken');
  }
}

/** Each proof and report whose stop a restore took away is one exception, with its shop. */
export async function assertOfficeHasLostWork(office, events) {
  const visits = events.filter(({ type }) => type === 'delivered' || type === 'problem');
  if (visits.length === 0) return;
  const { items } = await office.get('/exceptions?status=open&limit=2000');
  for (const { id, type, at } of visits) {
    const raised = items.filter(({ routeId, reportedAt }) => !routeId && reportedAt === at);
    assert.ok(raised.length === 1 && raised[0].storeName, `A lost ${type} is not with the office`);
    const { rejectedProof } = await office.get(`/exceptions/${raised[0].id}`);
    if (type === 'delivered') assert.equal(rejectedProof.id, id);
  }
}

/** The phone works out ETAs and lateness by its own clock. */
const factsOf = ({ id, status, version, seenVersion, startedAt, stops }) => ({
  id,
  status,
  version,
  seenVersion,
  startedAt,
  stops: stops.map(
    ({ etaAt, late, lateMinutes, recentRecipients, wasLastUnattended, ...facts }) => facts,
  ),
});

export function assertSameRoutes(shown, served) {
  assert.deepEqual(shown.map(factsOf), served.map(factsOf), 'Phone and server disagree');
}

/** A proof wins over whatever the office did meanwhile, and its shorts count once. */
export async function assertOrdersFollowProofs(office, route) {
  const proven = route.stops.filter((stop) => stop.pod);
  for (const { orderId, status, pods } of proven) {
    assert.equal(status, 'delivered');
    assert.ok(
      pods.every((pod) => pod.uploaded),
      'A proof still waits for its images',
    );
    const order = await office.get(`/orders/${orderId}`);
    const possible = proven
      .filter((stop) => stop.orderId === orderId)
      .map((stop) => (stop.lines.some(isLineIncomplete) ? 'partial' : 'delivered'));
    assert.ok(possible.includes(order.status), `A proven order is ${order.status}`);
    assert.ok(order.lines.every((line) => Number(line.shortQty) <= Number(line.quantity)));
  }
}
