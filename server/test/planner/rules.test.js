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

function planned(orders, vehicles = [van('van')], options = {}) {
  const travel = { detourFactor: 1, speedKmh: 60, oneDoorTime: true };
  const job = {
    depot: DEPOT,
    travel,
    startAt: START_AT,
    orders,
    vehicles,
    iterations: 3000,
    ...options,
  };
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

const vanOf = ({ routes }, id) => routes.find(({ orderIds }) => orderIds.includes(id))?.vehicleId;

// Up to 7 visits every plan is tried, and above that they are searched.
for (const extras of [0, 12]) {
  const two = [van('a'), van('b')];
  const withExtras = (orders, fields) => [
    ...orders,
    ...many(extras, (id) => shop(id, 1, { serviceMinutes: 0, loadKg: '0', ...fields })),
  ];

  describe(`with ${extras} more shops by the depot`, () => {
    test('the margin sends a second van, but leaves no order out and makes none late', () => {
      const orders = withExtras([
        shop('near', 10, { window: [0, 22] }),
        shop('far', 11, { window: [0, 22] }),
      ]);
      const figuresOn = (vans, marginMinutes, fewestVans) => {
        const { routes, figures } = planned(orders, vans, { marginMinutes, fewestVans });
        return [routes.length, figures.tightStops, figures.lateStops, figures.unplanned];
      };
      assert.deepEqual(figuresOn(two, 0), [1, 0, 0, 0]);
      assert.deepEqual(figuresOn(two, 11), [2, 0, 0, 0]);
      assert.deepEqual(figuresOn(two, 11, true), [2, 0, 0, 0]);
      assert.deepEqual(figuresOn([van('a')], 120), [1, 2, 0, 0]);
    });

    test('a shop leaves its last van only for a clear saving, or to be on time', () => {
      const vanFor = (km, window) => {
        const mine = shop('mine', km, { lastVehicleId: 'b', window });
        const others = [shop('x', 30, { usualVehicleId: 'a' })];
        const south = shop('south', -9, { usualVehicleId: 'b', window: [0, 9] });
        return vanOf(planned(withExtras([mine, south, ...others]), two), 'mine');
      };
      assert.deepEqual([vanFor(0.8), vanFor(20), vanFor(0.8, [0, 5])], ['b', 'a', 'a']);
    });

    test('a usual van is obeyed at any cost in time, but leaves no order out', () => {
      const pinned = (id, km) => shop(id, km, { usualVehicleId: 'b', window: [0, 10] });
      const orders = withExtras([pinned('north', 10), pinned('south', -10)]);
      const obeyed = planned(orders, two);
      assert.deepEqual([vanOf(obeyed, 'north'), vanOf(obeyed, 'south')], ['b', 'b']);
      assert.equal(obeyed.figures.lateStops, 1);
      assert.equal(planned(orders, [van('a'), van('b', '10')]).figures.unplanned, 0);
    });

    test('the fewest vans drive further, but are never late for it', () => {
      const vansUsed = (lastOpens, fewestVans) => {
        const orders = withExtras([
          shop('first', 10, { window: [0, 10] }),
          shop('south', -10, { window: [0, 40] }),
          shop('last', 11, { window: [lastOpens, lastOpens + 10] }),
        ]);
        return planned(orders, [...two, van('c')], { fewestVans }).routes.length;
      };
      assert.deepEqual([vansUsed(60, false), vansUsed(60, true), vansUsed(30, true)], [2, 1, 2]);
    });

    test("a store's orders ride side by side, and share vans only when none takes them all", () => {
      const order = (id, loadKg) => shop(id, 10, { storeId: 'store', loadKg, window: [0, 10] });
      const orders = withExtras([order('rolls', '30'), shop('other', 10), order('cakes', '30')]);
      const together = planned(orders, [van('a', '45'), van('b', '60')]);
      const { orderIds } = together.routes.find(({ vehicleId }) => vehicleId === 'b');
      assert.equal(orderIds.indexOf('cakes') - orderIds.indexOf('rolls'), 1);
      assert.deepEqual([together.figures.lateStops, together.figures.unplanned], [0, 0]);

      const apart = planned(orders, [van('a', '45'), van('b', '45')]);
      assert.notEqual(vanOf(apart, 'rolls'), vanOf(apart, 'cakes'));
      assert.equal(apart.figures.unplanned, 0);
    });

    test('a visit for which no room is left still gives the orders that fit', () => {
      const order = (id, storeId, loadKg) => shop(id, 10, { storeId, loadKg });
      const orders = [order('a1', 'a', '20'), order('a2', 'a', '20')];
      orders.push(order('b1', 'b', '5'), order('b2', 'b', '40'));
      assert.equal(planned(withExtras(orders), [van('van', '45')]).figures.unplanned, 1);
    });
  });
}
