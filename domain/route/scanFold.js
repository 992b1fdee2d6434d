// What `scanned` and `scan_undone` do to a stop, and how its scans add up.
import Decimal from 'decimal.js';

/**
 * A scan adds its quantity, but brings the count no higher than its own phone then showed. So two
 * phones that counted the same goods without hearing of each other count them once.
 */
export const totalOf = (scans) =>
  scans
    .reduce((total, { quantity, countedBefore }) => {
      const before = Decimal.min(total, countedBefore ?? total);
      return Decimal.max(total, before.plus(quantity));
    }, new Decimal(0))
    .toFixed();

function checkOf(scans) {
  if (scans.length === 0) return 'unchecked';
  const ticks = scans.filter((scan) => scan.manual);
  return ticks.length === scans.length || totalOf(ticks) !== '0' ? 'manual' : 'scanned';
}

/** A line's `scannedQty`, and its `check`: scanned, manual or unchecked. */
export function tallyOf(lineId, scans) {
  const counted = scans.filter((scan) => scan.matchedLineId === lineId && !scan.undone);
  return { scannedQty: totalOf(counted), check: checkOf(counted) };
}

function withScans(stop, scans, lineId) {
  // Once signed for, the lines stay as the recipient saw them.
  if (stop.pod) return { ...stop, scans };
  const lines = stop.lines.map((line) =>
    line.id === lineId ? { ...line, ...tallyOf(lineId, scans) } : line,
  );
  return { ...stop, scans, lines };
}

const marked = (scans, ids, undone) =>
  scans.map((scan) => (ids.includes(scan.id) ? { ...scan, undone } : scan));

export function scanned(stop, event) {
  if (stop.scans.some(({ id }) => id === event.id)) return stop;
  const matchedLineId = event.matchedLineId ?? null;
  const isReplaced = (earlier) =>
    event.replaces?.includes(earlier.id) &&
    earlier.matchedLineId === matchedLineId &&
    !earlier.undone;
  const scan = {
    id: event.id,
    stopId: stop.id,
    code: event.code ?? null,
    matchedLineId,
    quantity: event.quantity ?? '0',
    countedBefore: event.countedBefore ?? null,
    replaces: stop.scans.filter(isReplaced).map(({ id }) => id),
    manual: event.manual ?? false,
    reason: event.reason ?? null,
    at: event.at,
    undone: false,
  };
  return withScans(stop, [...marked(stop.scans, scan.replaces, true), scan], matchedLineId);
}

/** Undoing a correction brings back the scans that it replaced. */
export function scanUndone(stop, event) {
  const target = stop.scans.find((scan) => scan.id === event.scanId);
  if (!target || target.undone) return stop;
  const scans = marked(marked(stop.scans, [target.id], true), target.replaces ?? [], false);
  return withScans(stop, scans, target.matchedLineId);
}

/** The ticks by hand that stand behind a line's count. With a `proof`, those made before it. */
export const manualTicksOf = (line, scans, proof) =>
  scans.filter(
    ({ matchedLineId, manual, undone, at }) =>
      matchedLineId === line.id && manual && !undone && (!proof || at <= proof.capturedAt),
  );
