import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE } from '#domain/time/clock';
import { pinClock } from '../../../testkit/clock.js';
import { perform, proof, report, stopEvent } from '../../../testkit/events.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();

// Leaving at 04:00, with five minutes at each door, the van is back at 05:15.
const shops = [{ km: 10 }, { km: 20 }, { km: 30, windowEnd: '04:50' }];

async function setOff(t) {
  const clock = pinClock('2027-03-02T04:00:00Z', t);
  const road = await server.onTheRoad({ timezone: 'UTC', shops });
  async function outlook() {
    const [route] = (await road.office.get('/routes/overview')).items;
    const { nextStop, finishAt, minutesBehind, lateAheadStops } = route;
    return [nextStop?.shopName, finishAt?.slice(11, 16), minutesBehind, lateAheadStops];
  }
  return { ...road, outlook, wait: (minutes) => clock.advance(minutes * MINUTE) };
}

test("a van's outlook follows its stops and the traffic, and ends with its last stop", async (t) => {
  const { driver, stops, outlook, wait } = await setOff(t);
  assert.deepEqual(await outlook(), ['Shop 1, High Street', '05:15', 0, 0]);

  wait(11);
  await perform(driver, proof(stops[0]));
  assert.deepEqual(await outlook(), ['Shop 2, High Street', '05:11', -4, 0]);

  wait(1);
  await perform(driver, report(stops[1], { problemType: 'traffic', delayMinutes: 20 }));
  assert.deepEqual(await outlook(), ['Shop 2, High Street', '05:31', 16, 1]);

  await perform(driver, proof(stops[1]), proof(stops[2]));
  assert.deepEqual(await outlook(), [undefined, undefined, null, 0]);
});

test('a van that serves a stop out of turn is at that stop, and the way back costs time', async (t) => {
  const { office, driver, stops, outlook, wait } = await setOff(t);
  wait(30);
  await perform(driver, stopEvent('arrived', stops[2]));
  assert.deepEqual(await outlook(), ['Shop 3, High Street', '05:35', 20, 0]);
  assert.equal((await office.get('/routes/overview')).items[0].nextStop.arrived, true);
});
