import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { DEGREES_PER_KM } from '../../../testkit/route/sampleRoute.js';
import { plan } from '../../planner/plan.js';
import { checkPlan } from './checker.js';
import { DEPOT, minutesAfterStart, START_AT } from './jobs.js';

/** A shop `km` north of the depot, which is as many minutes. */
const shop = (id, km, { window = [0, 600], ...fields } = {}) => ({
  id,
  lat: DEPOT.lat + km * DEGREES_PER_KM,
  lng: DEPOT.lng,
  windowStartAt: minutesAfterStart(window[0]),
  windowEndAt: minutesAfterStart(window[1]),
  serviceMinutes: 5,
  loadKg: '10',
  loadL: '10',
  fragileKg: '0',
  ...fields,
});
const van = (id, capacityKg = '1000', capacityL = '1000') => ({ id, capacityKg, capacityL });
const many = (count, make) => Array.from({ length: count }, (_, index) => make(index));

function planned(orders, vehicles = [van('van')]) {
  const travel = { detourFactor: 1, speedKmh: 60 };
  const job = { depot: DEPOT, travel, startAt: START_AT, orders, vehicles, iterations: 3000 };
  const result = plan(job);
  return { ...result, figures: checkPlan(job, result), order: result.routes[0]?.orderIds };
}

describe('windows', () => {
  test('two shops that cannot both be on time are planned, the second 15 minutes late', () => {
    const window = [10, 20];
    const { figures } = planned([shop('north', 10, { window }), shop('south', -10, { window })]);
    assert.deepEqual(
      figures.routes[0].stops.map(({ etaAt, lateMinutes }) => [etaAt, lateMinutes]),
      [
        [minutesAfterStart(10), 0],
        [minutesAfterStart(35), 15],
      ],
    );
  });

  test('one stop 6 minutes late is preferred to two that are a minute late', () => {
    const { figures } = planned([
      shop('far', -10, { window: [0, 10] }),
      shop('a', 1, { window: [0, 25] }),
      shop('b', 1, { window: [0, 30] }),
    ]);
    assert.deepEqual([figures.lateStops, figures.lateMinutes], [1, 6]);
  });

  test('arriving as the window ends is on time, and a second van goes out to save a moment', () => {
    const vansUsed = (serviceMinutes) => {
      const orders = many(2, (id) => shop(id, 10, { window: [0, 15], serviceMinutes }));
      return planned(orders, [van('a'), van('b')]).routes.length;
    };
    assert.deepEqual([vansUsed(5), vansUsed(5.01)], [1, 2]);
  });
});

describe('capacity', () => {
  for (const count of [3, 30]) {
    test(`${count} orders fill a van exactly, and a millionth more does not fit`, () => {
      const vans = [van('van', String(count / 10))];
      const orders = many(count, (id) => shop(id, id, { loadKg: '0.1' }));
      assert.equal(planned(orders, vans).unplanned.length, 0);
      orders[0].loadKg = '0.100001';
      assert.equal(planned(orders, vans).unplanned.length, 1);
    });
  }

  test('an order that is left out says why', () => {
    const { unplanned } = planned(
      [
        shop('both', 1, { loadKg: '60', loadL: '60' }),
        shop('near', 1, { loadL: '80' }),
        shop('far', 9, { loadL: '80' }),
      ],
      [van('strong', '100', '50'), van('roomy', '50', '100')],
    );
    assert.deepEqual(unplanned, [
      { orderId: 'both', reason: 'Too big for any van: the order is 60 kg and 60 L.' },
      { orderId: 'far', reason: 'No room left in the vans: the order is 10 kg and 80 L.' },
    ]);
  });

  test('many small late orders go before a few large punctual ones', () => {
    const small = many(10, (n) => shop(`small-${n}`, 50 + n, { window: [0, 5] }));
    const large = many(4, (n) => shop(`large-${n}`, 1, { loadKg: '25' }));
    const { order } = planned([...large, ...small], [van('van', '100')]);
    assert.deepEqual(
      order.toSorted(),
      small.map(({ id }) => id),
    );
  });

  test('loads that only fit one way round are all planned', () => {
    const weights = [51, 49, 26, 26, 48, 35, 35, 30, 27, 27, 23, 23];
    const orders = weights.map((kg, id) => shop(id, id - 6, { loadKg: String(kg) }));
    assert.deepEqual(
      planned(
        orders,
        many(4, (id) => van(id, '100')),
      ).unplanned,
      [],
    );
  });

  test('the one large van takes the one large order, and idle vans get no route', () => {
    const orders = [shop('large', 5, { loadKg: '500' }), ...many(12, (id) => shop(id, 5))];
    const vans = [...many(20, (id) => van(id, '50')), van('large')];
    assert.deepEqual(
      planned(orders, vans).routes.map((route) => route.vehicleId),
      ['large'],
    );
  });

  test('no orders, or none that fits, give no routes', () => {
    assert.deepEqual(planned([]).routes, []);
    assert.deepEqual(planned([shop('a', 1)], [van('van', '1')]).routes, []);
  });
});

describe('fragile goods', () => {
  const cake = (km, fields) => shop('cake', km, { fragileKg: '5', ...fields });

  test('of two shops equally far, the fragile one is first', () => {
    for (const km of [10, -10]) {
      assert.deepEqual(planned([shop('bread', -km), cake(km)]).order, ['cake', 'bread']);
      assert.deepEqual(planned([cake(km), shop('bread', -km)]).order, ['cake', 'bread']);
    }
  });

  test('it goes second when the plain shop would otherwise be late', () => {
    const { order, figures } = planned([cake(10), shop('bread', -10, { window: [0, 15] })]);
    assert.deepEqual([order, figures.lateStops], [['bread', 'cake'], 0]);
  });

  test('less than half of the weight does not count', () => {
    const lightlyFragile = shop('bread', -10, { loadKg: '100', fragileKg: '49.999' });
    assert.deepEqual(planned([lightlyFragile, cake(10)]).order, ['cake', 'bread']);
  });

  test('on a long route, a fragile shop beside the depot comes first', () => {
    for (const km of [1, -1]) {
      const others = many(40, (id) => shop(id, (id - 20) / 2, { serviceMinutes: 1 }));
      assert.equal(planned([...others, cake(km / 4)]).order[0], 'cake');
    }
  });

  test('a detour is taken for up to 3% more driving and no more', () => {
    // The early shop rules out driving the round backwards, so the cake costs twice the step back.
    const turnOfCake = (step) =>
      planned([
        shop('early', 10, { window: [0, 10] }),
        shop('before', 50 - step, { window: [0, 70] }),
        cake(50),
        shop('last', 100),
      ]).order.indexOf('cake');
    assert.deepEqual([turnOfCake(2.9), turnOfCake(3.1)], [1, 2]);
  });
});

test('a shop with wrong coordinates is planned, and is the only late one', () => {
  const orders = [shop('lost', 0, { lat: 0, lng: 0 }), ...many(15, (id) => shop(id, id - 7))];
  const { order, figures } = planned(orders);
  assert.deepEqual([order.at(-1), figures.lateStops], ['lost', 1]);
});

test('orders at the depot itself, taking no time and no room, are planned', () => {
  const fields = { serviceMinutes: 0, loadL: '0', fragileKg: '10' };
  assert.equal(
    planned(
      many(40, (id) => shop(id, 0, fields)),
      [van('van', '300')],
    ).order.length,
    30,
  );
});
