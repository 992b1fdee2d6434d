// What the driver found missing at the dock. `loading` holds an entry by line id, which says what
// is on the van and not what is short, so it stays true when the office changes the order.
import { minus, sumOf } from './decimals.js';
import { scansOf } from './scanning.js';
import { isStopOpen } from '../route/states.js';

/** The last stop goes in first, so that the first stop's goods are by the door. */
export const loadingOrder = (stops) => stops.filter(isStopOpen).reverse();

export function withShortage(loading, stop, line, shortQty) {
  const entry = {
    loadedQty: minus(line.quantity, shortQty),
    earlierScanIds: scansOf(stop, line).map(({ id }) => id),
  };
  return { ...loading, [line.id]: Number(shortQty) > 0 ? entry : null };
}

function shortQtyOf(line, entry) {
  // Release 1 stored the short amount alone.
  const loadedQty = entry.loadedQty ?? minus(line.quantity, entry);
  return minus(line.quantity, loadedQty);
}

/** How much of each of a stop's lines is not on the van, by line id. */
export const shortagesOf = (stop, loading) =>
  Object.fromEntries(
    stop.lines
      .filter(({ id }) => loading[id])
      .map((line) => [line.id, shortQtyOf(line, loading[line.id])]),
  );

/** Whether goods of this line were counted at the door after its shortage was entered. */
export const isCountedSince = (stop, line, loading) =>
  scansOf(stop, line).some(
    ({ id, quantity }) => Number(quantity) > 0 && !loading[line.id]?.earlierScanIds?.includes(id),
  );

/** One line for each product: what the van needs of it in all, and how much of that is missing. */
export function productTotals(stops, loading) {
  const shortages = Object.assign({}, ...stops.map((stop) => shortagesOf(stop, loading)));
  const byProduct = new Map();
  for (const line of stops.flatMap((stop) => stop.lines)) {
    // A product's unit can be edited between two orders, and kilograms never add to boxes.
    const id = `${line.productId}:${line.unitType}`;
    if (!byProduct.has(id)) byProduct.set(id, []);
    byProduct.get(id).push(line);
  }
  const totals = [...byProduct].map(([id, lines]) => ({
    ...lines[0],
    id,
    quantity: sumOf(lines.map((line) => line.quantity)),
    shortQty: sumOf(lines.map((line) => shortages[line.id]).filter(Boolean)),
    stopCount: lines.length,
  }));
  return totals.sort((a, b) => b.fragile - a.fragile || a.name.localeCompare(b.name));
}
