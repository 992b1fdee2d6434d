// Where the checking of a visit's goods stands. All of it is read from the saved scans, so the
// screen never shows a count that is not stored.
import { areCratesChecked, checkedLines, crateOfScan, cratesOf } from '../route/crateChecks.js';
import { readCrate } from '../goods/crates.js';
import { compare } from '../goods/decimals.js';
import { readingsOfKeys } from '../goods/keyboards.js';
import { findLine, readLabel } from '../goods/printedCodes.js';
import { remainingLines, scansOf } from './scanning.js';
import { loadedQty } from '../route/loadingFold.js';
import { isStopOpen } from '../route/states.js';
import { toMillis } from '../time/clock.js';

/** A scan that added nothing, because its line was already full. */
const isRepeat = (scan, index) =>
  index > 0 && !scan.manual && !scan.replaces?.length && scan.quantity === '0';

/** `waiting`, `partial`, `done`, `over` (more than ordered) or `repeated` (scanned again when full). */
function progressOf(stop, line) {
  if (line.check === 'crate') return 'done';
  const missing = compare(loadedQty(stop, line), line.scannedQty) > 0;
  if (line.check === 'unchecked') return missing ? 'waiting' : 'done';
  if (compare(line.scannedQty, line.quantity) > 0) return 'over';
  if (scansOf(stop, line).some(isRepeat)) return 'repeated';
  return missing ? 'partial' : 'done';
}

/** `{ stop, line, progress }` for each line: what needs the driver first, and in each half fragile first. */
export function checklistOf(stops) {
  const rank = ({ line, progress }) => (progress === 'done' ? 2 : 0) + (line.fragile ? 0 : 1);
  return stops
    .flatMap((stop) =>
      checkedLines(stop).map((line) => ({ stop, line, progress: progressOf(stop, line) })),
    )
    .sort((a, b) => rank(a) - rank(b));
}

/** The dock says how many crates each stop has, all are checked, and they stand for every line. */
export const isEveryCrateIn = (stops) =>
  stops.every(
    (stop) =>
      areCratesChecked(stop) &&
      remainingLines(stop).length === 0 &&
      cratesOf(stop).some((crate) => crate.wasLoaded),
  );

/** The scans that Undo takes back: the last one, or all that one tap or one label made. */
export function lastScans(stops) {
  const counting = stops.map((stop) => stop.scans.filter((scan) => !scan.undone));
  const lastOfEach = counting.flatMap((scans) => scans.slice(-1));
  const last = lastOfEach.sort((a, b) => toMillis(a.at) - toMillis(b.at)).at(-1);
  const isSameStep = (scan) =>
    scan.manual ? last.manual : lastOfEach.includes(scan) && scan.code === last.code;
  return counting.flat().filter((scan) => scan.at === last.at && isSameStep(scan));
}

function verdictOn({ stop, line, crate, scan }) {
  if (crate) return stop.fragile ? 'fragile' : 'right';
  if (!line) return 'wrong';
  const isOver = compare(line.scannedQty, line.quantity) > 0;
  if (isOver || isRepeat(scan, scansOf(stop, line).indexOf(scan))) return 'tooMany';
  return line.fragile ? 'fragile' : 'right';
}

/**
 * The last step's `scans`, the `lines` or the `crate` that they checked, the `line` to show and a
 * `verdict`: right, fragile, wrong or tooMany. Null before the first step.
 */
export function lastResult(stops) {
  const scans = lastScans(stops);
  if (scans.length === 0) return null;
  const checks = scans.map((scan) => {
    const stop = stops.find(({ id }) => id === scan.stopId);
    const line = stop.lines.find(({ id }) => id === scan.matchedLineId);
    return { stop, line, scan, crate: crateOfScan(stop, scan) };
  });
  const shown = checks.find(({ line }) => line?.fragile) ?? checks[0];
  const lines = checks.flatMap(({ line }) => line ?? []);
  return { scans, lines, line: shown.line, crate: shown.crate, verdict: verdictOn(shown) };
}

// A long route has thousands of lines, and few products.
const oneLinePerProduct = (stops) => [
  ...new Map(stops.flatMap(({ lines }) => lines.map((line) => [line.sku, line]))).values(),
];

/** The code that a scanner meant by these keys: a crate's, or the first that the route has a product for. */
export function codeTypedOn(route, keys) {
  const products = oneLinePerProduct(route.stops);
  const labels = readingsOfKeys(keys).map(readLabel).filter(Boolean);
  const meant =
    labels.find(({ code }) => readCrate(code)) ??
    labels.find((label) => findLine(products, label)) ??
    labels.find(({ code }) => /^\d{8,}$/.test(code));
  return meant?.code ?? keys;
}

/** The stops still to be served whose order has the product of this code. */
export function stopsWithCode(route, code) {
  const label = readLabel(code);
  if (!label) return [];
  const stops = route.stops.filter(isStopOpen);
  const sku = findLine(oneLinePerProduct(stops), label)?.sku;
  return stops.filter(({ lines }) => lines.some((line) => line.sku === sku));
}
