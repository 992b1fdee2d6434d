import { sumOf } from '../goods/decimals.js';
import { loadOfLines } from '../goods/loads.js';
import { carriedStops } from './states.js';

/**
 * A line: one product on a stop. It copies the product's fields and the ordered `quantity`. The scans
 * decide `scannedQty` and `check` (unchecked, scanned or manual), and the proof `shortQty`,
 * `damagedQty` and the check `crate`. Amounts are decimal strings.
 */
const newLine = (line) => ({
  id: line.id,
  productId: line.productId,
  sku: line.sku,
  name: line.name,
  unitType: line.unitType,
  packageLabel: line.packageLabel ?? null,
  quantity: line.quantity,
  fragile: line.fragile,
  scannedQty: '0',
  check: 'unchecked',
  shortQty: '0',
  damagedQty: '0',
});

/** A stop's `lines` and load, from an order's lines. */
export const goodsOfLines = (lines) => ({ ...loadOfLines(lines), lines: lines.map(newLine) });

/**
 * A stop: one order on one route. It copies its `store` and `lines`, which follow the office's edits
 * until it ends (see changes.js), so that later ones never change a proof. Beside those it holds:
 * - `seq`, its place from 1, and `status` (see states.js);
 * - its window as instants, from `windowOn()`, its `serviceMinutes` and its load;
 * - `etaAt`, `late` and `lateMinutes`, planned until the visit, then `arrivedAt` and `doneAt`;
 * - from the driver: `scans`, `problems` (reports), and `pods` (proofs), of which `pod` is the first.
 *   An arrival adds `arrivalEventIds` and `arrivalPlace`;
 * - from the dock: `loading` (see loadingFold.js), and the `mergedOrderIds` whose labels it takes;
 * - from the office: `closure` if it ended the stop, `retry` if it sent the driver back, and
 *   `earlierGoods` and `earlierShops` if it changed the order or the store;
 * - `revision`, raised by every stored change.
 */
export function newStop({ id, routeId, orderId, seq, store, lines, window, serviceMinutes }) {
  return {
    id,
    routeId,
    orderId,
    seq,
    revision: 1,
    status: 'pending',
    etaAt: null,
    late: false,
    lateMinutes: 0,
    arrivedAt: null,
    doneAt: null,
    ...window,
    serviceMinutes: store.serviceMinutes ?? serviceMinutes,
    ...goodsOfLines(lines),
    store: {
      id: store.id,
      code: store.code,
      name: store.name,
      address: store.address,
      ...(store.hasTwin && { hasTwin: true }),
      lat: store.lat,
      lng: store.lng,
      windowStart: store.windowStart,
      windowEnd: store.windowEnd,
      contactLabel: store.contactLabel ?? null,
      phone: store.phone ?? null,
      notes: store.notes ?? null,
      keyDrop: store.keyDrop ?? false,
    },
    scans: [],
    pod: null,
    pods: [],
    problems: [],
    closure: null,
  };
}

/** A stop's first proof is the one that stands. */
export const withProofs = (stop, pods) => ({ ...stop, pod: pods[0], pods });

export function loadOfStops(stops) {
  const carried = carriedStops(stops);
  return {
    loadKg: sumOf(carried.map((stop) => stop.loadKg)),
    loadL: sumOf(carried.map((stop) => stop.loadL)),
  };
}
