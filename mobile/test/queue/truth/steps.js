// What can happen at the dock and on the road. Each step changes the ledger, and has people tell
// the app each fact once, where they would. Nobody corrects what the app makes of it.
import fc from 'fast-check';
import { crateCode } from '@bakery/domain/goods/crates';
import { changeOrder, changeStore, saveOrder } from './changeSteps.js';
import { carriedIn, drive, handOverGoods, ordersAt, WINDOWS } from './ledger.js';

const any = fc.nat(11);
const pick = (list, index) => list[index % list.length];
const step = (weight, takes, run) => ({ weight, takes, run });

const atShop = (weight, takes, isFit, run) =>
  step(weight, { shop: any, ...takes }, async (night, values) => {
    const shop = pick(
      night.ledger.shops.filter((shop) => isFit(shop, night)),
      values.shop,
    );
    if (shop) await run(night, shop, values);
  });

const isAny = () => true;
/** The goods are still on the van, and the phone has not heard that the office decided otherwise. */
const isToServe = (shop, night) =>
  !shop.handOver &&
  ['pending', 'arrived', 'exception'].includes(night.atTheWheel().hands.stopOf(shop).status);
const visitTo = (night, shop) =>
  ordersAt(night.ledger, shop).filter((order) => isToServe(order, night));
/** The office takes a stop for unfinished until its proof has arrived. */
const looksUnfinished = (shop) => !shop.decision && !shop.handOver?.names;

const product = fc.constantFrom('cakes', 'rolls');

async function putOnRoute(night, shops) {
  const orderIds = shops.map(night.orderIdOf);
  await night.office.put(`/routes/${night.routeId}/stops`, { orderIds });
}

export const DOCK_STEPS = {
  tick: atShop(1, {}, isAny, (night, shop) => night.atTheWheel().hands.tick(shop)),

  tickLoaded: atShop(1, {}, isAny, (night, shop) => {
    shop.wasTicked = true;
    return night.atTheWheel().hands.tickLoaded(shop);
  }),

  /** The office prints labels for the order as it is now, and the driver scans each crate on. */
  loadCrates: atShop(
    4,
    { count: fc.integer({ min: 1, max: 3 }) },
    isAny,
    async (night, shop, { count }) => {
      for (let added = 0; added < count; added++) {
        const number = shop.crates.length + 1;
        const label = crateCode({ orderId: night.orderIdOf(shop), date: night.date, number });
        shop.crates.push({ number, label });
        await night.atTheWheel().hands.loadCrate({ label });
      }
    },
  ),

  /** The shop rings for more rolls, which join its goods, and the office merges the two orders. */
  mergeOrder: atShop(1, {}, isAny, async (night, shop) => {
    const { ledger, office, products, orderIds } = night;
    const { id, storeId } = await office.get(`/orders/${night.orderIdOf(shop)}`);
    const lines = [{ productId: products.find(({ sku }) => sku === 'rolls').id, quantity: 10 }];
    const more = await office.post('/orders', {
      storeId,
      deliveryDate: night.date,
      type: 'B',
      lines,
    });
    await putOnRoute(
      night,
      ledger.shops.filter((other) => other !== shop),
    );
    orderIds.set(shop, (await office.post('/orders/merge', { orderIds: [id, more.id] })).id);
    await putOnRoute(night, ledger.shops);
    for (const goods of [shop.ordered, shop.onVan]) goods.rolls += 10;
    shop.wasTicked = false;
    await night.sync();
  }),

  findMissing: atShop(
    3,
    { product, share: fc.constantFrom(0.2, 0.4, 1) },
    isAny,
    (night, shop, { product, share }) => {
      shop.onVan[product] -= Math.ceil(shop.onVan[product] * share);
      const missing = shop.ordered[product] - shop.onVan[product];
      shop.toldOnVan.add(product);
      return night.atTheWheel().hands.enterShortage(shop, product, missing);
    },
  ),

  /** The office hears of a shortage, and cuts the order down to what is there, on its route or off it. */
  correctOrder: atShop(
    2,
    { inPlace: fc.boolean() },
    ({ onVan }) => onVan.cakes > 0 && onVan.rolls > 0,
    async (night, shop, { inPlace }) => {
      const { shops } = night.ledger;
      await putOnRoute(night, inPlace ? shops : shops.filter((other) => other !== shop));
      await saveOrder(night, shop, { ...shop.onVan });
      await putOnRoute(night, shops);
      await night.sync();
    },
  ),
};

const trip = { extraMinutes: fc.constantFrom(1, 3, 25) };

async function callAt(night, shop, { extraMinutes }) {
  const { ledger } = night;
  const { hands } = night.atTheWheel();
  drive(ledger, shop, extraMinutes);
  await hands.locate(shop);
  await hands.arrive(shop);
  const arrived = ledger.minute;
  ledger.minute = Math.max(arrived, shop.opens) + 3;
  await hands.locate(shop);
  return arrived;
}

/** A crate of another shop comes to hand first, and the last of its own may stay unscanned. */
async function showCrates(night, shop, { skipsCrate }) {
  const { hands } = night.atTheWheel();
  const stray = night.ledger.shops.find(
    (other) => other.name !== shop.name && other.crates.length > 0,
  );
  const shown = shop.crates.slice(0, skipsCrate ? -1 : undefined);
  for (const crate of [...(stray?.crates.slice(0, 1) ?? []), ...shown]) {
    const [told, truth] = [await hands.scanCrate(shop, crate), !shown.includes(crate)];
    if (told !== truth) night.mismatches.push({ topic: 'wrong crate', at: shop.name, told, truth });
  }
  return shown;
}

/** An order that has grown since the dock asks for more than the van has. */
async function tellWhatIsMissing({ ledger, atTheWheel }, shop) {
  for (const [product, ordered] of Object.entries(shop.shownTo[ledger.van.driver])) {
    const missing = ordered - shop.onVan[product];
    if (missing > 0 && !shop.toldOnVan.has(product))
      await atTheWheel().hands.enterShortage(shop, product, missing);
  }
}

async function checkGoods({ ledger, atTheWheel }, shop, { check, scansBroken }, brokenCakes) {
  const { hands } = atTheWheel();
  if (check === 'tick') await hands.tick(shop);
  if (check !== 'scan') return;
  const boxes = carriedIn(ledger, shop, 'cakes') - (scansBroken ? 0 : brokenCakes);
  for (let box = 0; box < boxes; box++) await hands.scan(shop, 'cakes');
  if (shop.onVan.rolls > 0) await hands.scan(shop, 'rolls');
}

const DRIVER_STEPS = {
  deliver: atShop(
    8,
    {
      ...trip,
      check: fc.constantFrom('none', 'scan', 'tick', 'crates', 'crates'),
      skipsCrate: fc.constantFrom(false, false, true),
      broken: fc.constantFrom(0, 0, 1, 6),
      scansBroken: fc.boolean(),
    },
    isToServe,
    async (night, shop, values) => {
      const { ledger } = night;
      const { hands } = night.atTheWheel();
      const arrived = await callAt(night, shop, values);
      const brokenCakes = new Map();
      for (const order of visitTo(night, shop)) {
        await tellWhatIsMissing(night, order);
        const broken = order === shop ? values.broken : 0;
        brokenCakes.set(order, Math.min(broken, carriedIn(ledger, order, 'cakes')));
        const shownCrates = values.check === 'crates' ? await showCrates(night, order, values) : [];
        await checkGoods(night, order, values, brokenCakes.get(order));
        handOverGoods(ledger, order, { arrived, brokenCakes: brokenCakes.get(order), shownCrates });
      }
      await hands.takeProof(shop, brokenCakes);
    },
  ),

  findClosed: atShop(3, trip, isToServe, async (night, shop, values) => {
    await callAt(night, shop, values);
    for (const order of visitTo(night, shop)) order.wasFoundClosed = true;
    await night.atTheWheel().hands.report(shop, 'closed');
  }),

  tapArrivedByMistake: atShop(1, {}, isToServe, async (night, shop) => {
    const { hands } = night.atTheWheel();
    await hands.arrive(shop);
    await hands.undoArrival(shop);
  }),

  meetJam: atShop(2, { minutes: fc.constantFrom(15, 30) }, isToServe, (night, shop, values) => {
    const { ledger } = night;
    ledger.van.stuckUntil = Math.max(ledger.van.stuckUntil, ledger.minute + values.minutes);
    return night.atTheWheel().hands.report(shop, 'traffic', { delayMinutes: values.minutes });
  }),

  loseOrFindSignal: step(4, {}, (night) => {
    const { phone } = night.atTheWheel();
    phone.isOnline = !phone.isOnline;
  }),
};

const OFFICE_STEPS = {
  handOver: step(2, {}, async (night) => {
    const { ledger, office, crew, routeId } = night;
    if (!ledger.shops.some(looksUnfinished) || ledger.van.stuckUntil > ledger.minute) return;
    ledger.van.driver = ledger.van.driver === 'Anna' ? 'Ben' : 'Anna';
    const { driver, phone } = crew[ledger.van.driver];
    await office.patch(`/routes/${routeId}`, { driverId: driver.user.id });
    phone.isOnline = true;
  }),

  closeStop: atShop(
    2,
    { outcome: fc.constantFrom('delivered', 'failed') },
    looksUnfinished,
    async (night, shop, { outcome }) => {
      const { stops } = await night.served();
      const { id } = stops.findLast(({ orderId }) => orderId === night.orderIdOf(shop));
      await night.office.post(`/stops/${id}/close`, { outcome, note: 'By phone' });
      shop.decision = outcome;
    },
  ),

  changeOrder: atShop(5, changeOrder.takes, looksUnfinished, changeOrder.run),
  changeStore: atShop(2, changeStore.takes, looksUnfinished, changeStore.run),

  removeStop: atShop(1, {}, looksUnfinished, (night, shop) => {
    shop.decision = 'removed';
    return putOnRoute(night, night.ledger.shops.filter(looksUnfinished));
  }),

  rename: step(2, { serial: fc.integer({ min: 1, max: 9 }) }, async (night, { serial }) => {
    const { ledger, office, vehicleId } = night;
    ledger.names = { ...ledger.names, bakery: `Bakery ${serial}`, plate: `VAN ${serial}` };
    const timezone = serial % 2 ? 'Europe/Athens' : 'Europe/Berlin';
    await office.patch('/organization', { name: ledger.names.bakery, timezone });
    await office.patch(`/vehicles/${vehicleId}`, { plate: ledger.names.plate });
  }),
};

export const ROAD_STEPS = { ...DRIVER_STEPS, ...OFFICE_STEPS };

const plain = (fields) => fc.record(fields, { noNullPrototype: true });

const someOf = (steps, maxLength) =>
  fc.array(
    fc.oneof(
      ...Object.entries(steps).map(([name, { weight, takes }]) => ({
        weight,
        arbitrary: plain({ name: fc.constant(name), ...takes }),
      })),
    ),
    { maxLength, size: 'max' },
  );

const anyOrder = plain({
  window: fc.nat(WINDOWS.length - 1),
  isSecond: fc.constantFrom(false, false, true),
  cakes: fc.integer({ min: 1, max: 6 }),
  rolls: fc.constantFrom(10, 100),
});

export const anyNight = plain({
  orders: fc.array(anyOrder, { minLength: 2, maxLength: 4 }),
  dock: someOf(DOCK_STEPS, 7),
  road: someOf(ROAD_STEPS, 18),
  isReleased: fc.boolean(),
});
