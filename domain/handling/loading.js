// The loading list: what is on the van, and the events that say so.
import { cratesOf, placeOfCrate } from '../route/crateChecks.js';
import { readCrate } from '../goods/crates.js';
import { minus, sumOf } from '../goods/decimals.js';
import { allGoodsOf } from '../route/changes.js';
import { findMark, hasGrownSinceLoading, loadedQty } from '../route/loadingFold.js';
import { isStopOpen, isStopTakenOff } from '../route/states.js';

/** The last stop goes in first, so that the first stop's goods are by the door. */
export const loadingOrder = (stops) => stops.filter(isStopOpen).reverse();

function loadingEvent(stop, subject, fields) {
  const { crateId, ...named } = subject;
  const replaces = findMark(stop, subject)?.id;
  return { ...named, routeId: stop.routeId, stopId: stop.id, replaces, ...fields };
}

const loadingOf = (stop, loaded) => ({ loaded, orderChanges: allGoodsOf(stop).length - 1 });

const TICK = { type: 'stop_loaded' };
const shortageOf = ({ productId }) => ({ type: 'shortage', productId });

export const tickEvent = (stop, loaded) => loadingEvent(stop, TICK, loadingOf(stop, loaded));

export const crateEvent = (stop, { id, code }, loaded) =>
  loadingEvent(stop, { type: 'crate_loaded', crateId: id }, { code, ...loadingOf(stop, loaded) });

export const shortageEvent = (stop, line, shortQty) =>
  loadingEvent(stop, shortageOf(line), {
    loadedQty: Number(shortQty) > 0 ? minus(line.quantity, shortQty) : null,
  });

/**
 * What a label means at the dock: `placeOfCrate`'s answer and the `events` to save. The verdict is
 * right, fragile, repeated or wrong.
 */
export function scanAtDock(route, code) {
  const crate = readCrate(code);
  if (!crate) return { verdict: 'wrong', events: [] };
  const place = placeOfCrate(route, crate);
  const { stop } = place;
  if (!stop || !isStopOpen(stop)) return { ...place, verdict: 'wrong', events: [] };
  if (cratesOf(stop).some(({ id, isOnVan }) => isOnVan && id === crate.id))
    return { ...place, verdict: 'repeated', events: [] };
  const verdict = stop.fragile ? 'fragile' : 'right';
  return { ...place, verdict, events: [crateEvent(stop, crate, true)] };
}

/** How much of a line was found missing at the dock. */
export const unloadedQty = (stop, line) => minus(line.quantity, loadedQty(stop, line));

export const isShortAtDock = (stop, line) => unloadedQty(stop, line) !== '0';

/** The lines of a loaded stop that the office has raised or added since. */
export const linesToTopUp = (stop) =>
  isStopLoaded(stop) ? stop.lines.filter((line) => hasGrownSinceLoading(stop, line)) : [];

/** Whether goods of this line were counted at the door after its shortage was entered. */
export function isCountedSince(stop, line) {
  const earlier = findMark(stop, shortageOf(line))?.earlierScanIds ?? [];
  return stop.scans.some(
    ({ id, matchedLineId, quantity, undone }) =>
      matchedLineId === line.id && !undone && Number(quantity) > 0 && !earlier.includes(id),
  );
}

/** A tick or a crate counts only for the van that it was put on. */
export function isStopLoaded(stop) {
  const tick = findMark(stop, TICK);
  const isTicked = Boolean(tick?.loaded) && tick.routeId === stop.routeId;
  return isTicked || cratesOf(stop).some(({ isOnVan }) => isOnVan);
}

/** The open stops with nothing on the van, unless the driver has said that all of it is missing. */
export const unloadedStops = (stops) =>
  stops.filter(
    (stop) =>
      isStopOpen(stop) &&
      !isStopLoaded(stop) &&
      stop.lines.some((line) => loadedQty(stop, line) !== '0'),
  );

/** The stops whose goods were loaded before the office took their orders off this route. */
export function stopsToUnload(stops) {
  const goesOn = ({ orderId }) =>
    stops.some(
      (other) =>
        !isStopTakenOff(other) &&
        (other.orderId === orderId || other.mergedOrderIds?.includes(orderId)),
    );
  const left = stops.filter((stop) => isStopTakenOff(stop) && isStopLoaded(stop) && !goesOn(stop));
  return [...new Map(left.map((stop) => [stop.orderId, stop])).values()];
}

/** One line for each product: what the van needs of it in all, and how much of that is missing. */
export function productTotals(stops) {
  const byProduct = new Map();
  for (const stop of stops) {
    for (const line of stop.lines) {
      // A product's unit can be edited between two orders, and kilograms never add to boxes.
      const id = `${line.productId}:${line.unitType}`;
      if (!byProduct.has(id)) byProduct.set(id, []);
      byProduct.get(id).push({ ...line, shortQty: unloadedQty(stop, line) });
    }
  }
  const totals = [...byProduct].map(([id, lines]) => ({
    ...lines[0],
    id,
    quantity: sumOf(lines.map((line) => line.quantity)),
    shortQty: sumOf(lines.map((line) => line.shortQty)),
    stopCount: lines.length,
  }));
  return totals.sort((a, b) => b.fragile - a.fragile || a.name.localeCompare(b.name));
}
