import assert from 'node:assert/strict';
import { test } from 'node:test';
import { addDays } from '@bakery/domain/time/clock';
import { scan } from '../../../testkit/phone/driving.js';
import { bakeryForTests, shownStop } from '../../../testkit/phone/shift.js';

const { office, beginShift } = await bakeryForTests();

async function publishEarlier(route, days) {
  const date = addDays(route.date, -days);
  const { storeId, type, lines } = await office.get(`/orders/${route.stops[0].orderId}`);
  const order = await office.post('/orders', { storeId, type, lines, deliveryDate: date });
  const { id } = await office.post('/routes', {
    date,
    vehicleId: route.vehicleId,
    startTime: '04:00',
  });
  await office.put(`/routes/${id}/stops`, { orderIds: [order.id] });
  return office.post(`/routes/${id}/publish`);
}

test('a scan downloads only its own route again, and the others stay on the phone', async () => {
  const { app, phone, route } = await beginShift();
  const earlier = [];
  for (const days of [3, 4, 5]) earlier.push(await publishEarlier(route, days));
  await app.refresh();

  const downloaded = [];
  phone.intercept = async ({ url }, send) => {
    const reply = await send();
    if (url === '/routes/today' && reply.status === 200)
      downloaded.push(...JSON.parse(reply.data).routes.filter(({ stops }) => stops));
    return reply;
  };
  for (const { id, stops } of [route, earlier[1]]) {
    await scan(app, stops[0]);
    await app.sendNow();
    await app.refresh();
    assert.deepEqual(
      downloaded.splice(0).map((sent) => sent.id),
      [id],
    );
    assert.equal(shownStop(app, stops[0]).scans.length, 1);
    assert.deepEqual(
      app.state().routes.map((shown) => shown.stops.length),
      [1, 1, 1, 4],
    );
  }
});
