// An open stop follows its order and its store. A phone without signal may still show what the stop
// said before, so a stop on a published route keeps that:
//   earlierGoods   its `lines` and load before each change of the order, oldest first
//   earlierShops   its `store` and window before each change of the store, oldest first
// Each entry names the route's version that replaced it, `replacedIn`, and the time, `replacedAt`.
// Both are null for one that is kept only so that a proof can name it.
import { compare } from '../goods/decimals.js';
import { hasSameLines } from '../goods/orders.js';
import { toIso } from '../time/clock.js';
import { tallyOf } from './scanFold.js';
import { isDraftRoute } from './states.js';

const goodsOf = ({ lines, loadKg, loadL, fragileKg, fragile }) => ({
  lines,
  loadKg,
  loadL,
  fragileKg,
  fragile,
});

const shopOf = ({ store, windowStartAt, windowEndAt, serviceMinutes }) => ({
  store,
  windowStartAt,
  windowEndAt,
  serviceMinutes,
});

const NEVER_REPLACED = { replacedIn: null, replacedAt: null };

const keep = (stop, list, entry, stamp = NEVER_REPLACED) => ({
  ...stop,
  [list]: [...(stop[list] ?? []), { ...entry, ...stamp }],
});

/** Lets a proof name `goods` or a `shop` that the stop itself has no record of. */
export const withGoodsKept = (stop, goods) => keep(stop, 'earlierGoods', goodsOf(goods));
export const withShopKept = (stop, shop) => keep(stop, 'earlierShops', shopOf(shop));

/** Every state of the stop's goods, ending with the present one. */
export const allGoodsOf = (stop) => [...(stop.earlierGoods ?? []), stop];

export const hasChangedGoods = (stop) => Boolean(stop.earlierGoods);

/** The line with this id, even if the office has since removed it. */
export const lineEverOn = (stop, lineId) =>
  allGoodsOf(stop)
    .flatMap(({ lines }) => lines)
    .findLast(({ id }) => id === lineId);

export const hasEverTakenKeyDrop = (stop) =>
  [...(stop.earlierShops ?? []), stop].some(({ store }) => store.keyDrop);

/** A line that stays keeps all that the driver did with it. */
function lineOn(stop, line) {
  const { id, sku, name, packageLabel, fragile, quantity } = line;
  const present = stop.lines.find((other) => other.id === id);
  if (!present) return { ...line, ...tallyOf(id, stop.scans) };
  return { ...present, sku, name, packageLabel, fragile, quantity };
}

function withGoods(stop, goods, stamp) {
  const lines = goods.lines.map((line) => lineOn(stop, line));
  return { ...keep(stop, 'earlierGoods', goodsOf(stop), stamp), ...goodsOf(goods), lines };
}

const withShop = (stop, shop, stamp) => ({
  ...keep(stop, 'earlierShops', shopOf(stop), stamp),
  ...shopOf(shop),
});

const stampOf = (route, now) => ({ replacedIn: route.version + 1, replacedAt: toIso(now) });

/** The stop with the goods of `current`, a new stop for its order. All else stays, its scans too. */
export function followingOrder(route, stop, current, now) {
  if (hasSameLines(stop, current)) return stop;
  if (isDraftRoute(route)) return { ...stop, ...goodsOf(current) };
  return withGoods(stop, current, stampOf(route, now));
}

/** The same for the store of a stop on a published route. */
export function followingStore(route, stop, current, now) {
  const isSame = ([name, value]) => value === (stop.store[name] ?? null);
  if (Object.entries(current.store).every(isSame) && current.serviceMinutes === stop.serviceMinutes)
    return stop;
  return withShop(stop, current, stampOf(route, now));
}

/** How a `delivered` event names the goods that were signed for. */
export const orderedOn = ({ lines }) =>
  lines.map(({ id, productId, quantity }) => ({ id, productId, quantity }));

/** The state of the stop's goods that `ordered` names, if any. Naming none means the present one. */
export function goodsNamed(stop, ordered) {
  if (!ordered) return stop;
  const quantities = new Map(ordered.map(({ id, quantity }) => [id, quantity]));
  const isNamed = ({ id, quantity }) =>
    quantities.has(id) && compare(quantities.get(id), quantity) === 0;
  return allGoodsOf(stop).findLast(
    ({ lines }) => lines.length === quantities.size && lines.every(isNamed),
  );
}

/**
 * The stop as it was for a `delivered` event: with the goods that its phone showed, and with the
 * store of that moment, as if the proof had come at once.
 */
export function asSignedFor(stop, { ordered, at }) {
  const goods = goodsNamed(stop, ordered) ?? stop;
  const shop = stop.earlierShops?.find(({ replacedAt }) => replacedAt && replacedAt > at);
  const signed = goods === stop ? stop : withGoods(stop, goods);
  return shop ? withShop(signed, shop) : signed;
}

/** The lines as one of the stop's proofs has them. A proof from version 0.1 holds no quantities. */
export function linesOfProof(stop, pod) {
  const ordered = pod.lines.every(({ quantity }) => quantity) ? pod.lines : null;
  const { lines } = goodsNamed(stop, ordered) ?? stop;
  return lines.map((line) => ({ ...line, ...pod.lines.find(({ id }) => id === line.id) }));
}

const firstReplacedAfter = (entries = [], version) =>
  entries.find(({ replacedIn }) => replacedIn > version);

/** The stop's `lines` and `store` as they were in this version of its route. */
export const asOfVersion = (stop, version) => ({
  lines: (firstReplacedAfter(stop.earlierGoods, version) ?? stop).lines,
  store: (firstReplacedAfter(stop.earlierShops, version) ?? stop).store,
});

/** `{ name, unitType, from, to }` for each product whose amount differs. An absent one counts as 0. */
export function differencesBetween(before, after) {
  const amountIn = ({ lines }, productId) =>
    lines.find((line) => line.productId === productId)?.quantity ?? '0';
  const products = new Map([...before.lines, ...after.lines].map((line) => [line.productId, line]));
  return [...products]
    .map(([id, { name, unitType }]) => ({
      name,
      unitType,
      from: amountIn(before, id),
      to: amountIn(after, id),
    }))
    .filter(({ from, to }) => compare(from, to) !== 0);
}
