// Compares the product's account of a night with the ledger. Each difference is noted under a topic.
import { isDeepStrictEqual } from 'node:util';
import { extractText } from 'unpdf';
import { isStopLoaded } from '@bakery/domain/handling/loading';
import { withLiveEtas } from '@bakery/domain/route/schedule';
import { countStopsByStatus, progressOf } from '@bakery/domain/route/states';
import { minutesLate, ordersAt, outcomeOf } from './ledger.js';

const RECEIPT_WORDS = {
  all: 'Delivered in full',
  part: 'Delivered in part',
  nothing: 'Nothing accepted',
};
const ORDER_STATES = { delivered: 'delivered', failed: 'failed', removed: 'open' };

const comparer = (night, shop) => (topic, told, truth) => {
  if (!isDeepStrictEqual(told, truth))
    night.mismatches.push({ topic, at: shop?.name, told, truth });
};

/** A van in a jam reaches no other shop before the jam clears, whatever else happens meanwhile. */
export async function checkEtas(night) {
  const { van, minute, shops } = night.ledger;
  if (van.stuckUntil <= minute) return;
  const { hands, phone } = night.atTheWheel();
  const routes = [withLiveEtas(hands.route(), Date.now())];
  if (phone.isOnline) routes.push(await night.served());
  for (const stop of routes.flatMap(({ stops }) => stops)) {
    if (stop.status !== 'pending') continue;
    const shop = shops.find(({ name }) => name === stop.store.name);
    const eta = night.minuteOf(stop.etaAt);
    comparer(night, shop)('delay', eta, Math.max(eta, van.stuckUntil));
  }
}

/** With signal, the phone has each open stop's latest notes. */
export function checkNotes(night) {
  const { hands, phone } = night.atTheWheel();
  if (!phone.isOnline) return;
  for (const shop of night.ledger.shops.filter(({ handOver }) => !handOver))
    comparer(night, shop)('notes', hands.stopOf(shop).store.notes, shop.notes);
}

const orderedIn = ({ lines }) => ({
  cakes: 0,
  ...Object.fromEntries(lines.map(({ sku, quantity }) => [sku, Number(quantity)])),
});

function checkProof(night, shop, stop) {
  const compare = comparer(night, shop);
  const { handOver } = shop;
  compare('signed for', orderedIn(stop), handOver.ordered);
  compare('notes', stop.store.notes, shop.notes);
  for (const { sku, quantity, shortQty, damagedQty } of stop.lines) {
    const [short, damaged] = [Number(shortQty), Number(damagedQty)];
    compare(
      'amounts',
      { short, damaged, accepted: quantity - short - damaged },
      handOver.goods[sku],
    );
  }
  const crates = shop.crates.map((crate) => ({
    number: crate.number,
    isChecked: handOver.shownCrates.includes(crate),
  }));
  compare('crates', stop.pod.crates, crates);
  const wasEveryCrateShown = crates.length > 0 && crates.every(({ isChecked }) => isChecked);
  if (!wasEveryCrateShown)
    compare(
      'crates',
      stop.lines.filter(({ check }) => check === 'crate'),
      [],
    );
  compare('place', [stop.pod.lat, stop.pod.lng], [shop.lat, shop.lng]);
  compare('time', night.minuteOf(stop.pod.capturedAt), handOver.signed);
}

async function checkReceipt(night, shop, stop) {
  const pdf = await night.office.get(`/stops/${stop.id}/receipt`);
  const { text } = await extractText(new Uint8Array(pdf), { mergePages: true });
  const { driver, names } = shop.handOver;
  const said = (pattern) => pattern.exec(text)?.[0];
  const compare = comparer(night, shop);
  compare('driver', said(/Anna|Ben/), driver);
  compare('names', [said(/Bakery \d/), said(/VAN \d/)], [names.bakery, names.plate]);
  compare('time zone', said(/(?<=UTC)[+-][\d:]+/), names.offset);
  const outcome = said(new RegExp(Object.values(RECEIPT_WORDS).join('|')));
  compare('outcome', outcome, RECEIPT_WORDS[outcomeOf(shop.handOver)]);
}

function orderStateOf({ handOver, decision }) {
  if (handOver) return outcomeOf(handOver) === 'all' ? 'delivered' : 'partial';
  return ORDER_STATES[decision] ?? 'planned';
}

/** The feed has one open word on a shop's goods, and only if something is missing or broken. */
function checkFeed(night, shop, feed) {
  const { handOver, ordered, onVan, toldOnVan } = shop;
  const told = feed.filter(({ about }) => about);
  const isShort = [...toldOnVan].some((product) => onVan[product] < ordered[product]);
  const compare = comparer(night, shop);
  const said = told.map(({ about }) => about);
  if (handOver) compare('feed', said, outcomeOf(handOver) === 'all' ? [] : ['proof']);
  else if (isShort) compare('feed', said, ['loading']);

  const differences = feed.filter(({ note }) => note?.includes('on the proof,'));
  const differs = Boolean(handOver) && !isDeepStrictEqual(handOver.ordered, ordered);
  compare('difference', differences.length, Number(differs));
}

async function checkShop(night, shop, { stops }) {
  const compare = comparer(night, shop);
  const stop = stops.findLast(({ orderId }) => orderId === night.orderIdOf(shop));
  const order = await night.office.get(`/orders/${night.orderIdOf(shop)}`);
  compare('order', order.status, orderStateOf(shop));
  compare('loaded', isStopLoaded(stop), shop.wasTicked || shop.crates.length > 0);
  // An order that had left its route stays as the office left it.
  const isAsSigned = shop.handOver && shop.decision !== 'removed';
  compare('ordered', orderedIn(order), isAsSigned ? shop.handOver.ordered : shop.ordered);
  compare('proofs', stop.pods.length, shop.handOver ? 1 : 0);
  if (shop.handOver || shop.decision) {
    const onPhone = night.atTheWheel().hands.stopOf(shop);
    for (const { lateMinutes } of [stop, onPhone])
      compare('lateness', lateMinutes, minutesLate(shop));
  }
  if (!shop.handOver || !stop.pod) return;
  checkProof(night, shop, stop);
  await checkReceipt(night, shop, stop);
}

async function checkCounts(night, served) {
  const compare = comparer(night);
  const { shops } = night.ledger;
  const delivered = shops.filter(({ handOver, decision }) => handOver || decision === 'delivered');
  const { items } = await night.office.get(`/routes/overview?date=${served.date}`);
  const due = shops.filter(({ handOver, decision }) => handOver || decision !== 'removed');
  const done = due.filter((shop) => shop.handOver || shop.decision || shop.wasFoundClosed);
  const onPhone = countStopsByStatus(night.atTheWheel().hands.route().stops);
  for (const counts of [items[0].counts, onPhone]) {
    compare('counts', counts.delivered, delivered.length);
    compare('counts', progressOf(counts), { done: done.length, due: due.length });
  }
}

/** At the end of the night, once both phones have sent everything. */
export async function checkOutcome(night) {
  for (const { app } of Object.values(night.crew))
    comparer(night)('uploads', app.state().uploads, []);
  const served = await night.served();
  for (const shop of night.ledger.shops) await checkShop(night, shop, served);
  const { items: feed } = await night.office.get('/exceptions?status=open');
  for (const shop of night.ledger.shops) {
    const ofOthers = ordersAt(night.ledger, shop)
      .filter((order) => order !== shop)
      .map(night.orderIdOf);
    const isAboutOther = ({ stopId }) =>
      ofOthers.includes(served.stops.find(({ id }) => id === stopId)?.orderId);
    checkFeed(
      night,
      shop,
      feed.filter((entry) => entry.storeName === shop.name && !isAboutOther(entry)),
    );
  }
  await checkCounts(night, served);
}
