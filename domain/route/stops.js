import { loadOfLines } from '../goods/loads.js';

/**
 * A pending stop, holding its own copy of the store and the lines so that later edits never
 * change a proof. `window` is `windowOn()`'s result; each line carries its product's fields.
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
    ...loadOfLines(lines),
    store: {
      id: store.id,
      code: store.code,
      name: store.name,
      address: store.address,
      lat: store.lat,
      lng: store.lng,
      windowStart: store.windowStart,
      windowEnd: store.windowEnd,
      contactLabel: store.contactLabel ?? null,
      phone: store.phone ?? null,
      notes: store.notes ?? null,
      keyDrop: store.keyDrop ?? false,
    },
    lines: lines.map((line) => ({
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
    })),
    scans: [],
    pod: null,
    pods: [],
    problems: [],
    closure: null,
  };
}
