// Where the checking of a stop's goods stands. All of it is read from the saved scans, so the
// screen never shows a count that is not stored.
import { compare } from './decimals.js';
import { readingsOfKeys } from './keyboards.js';
import { findLine, readLabel } from './printedCodes.js';
import { loadedQty, scansOf } from './scanning.js';
import { isStopOpen } from '../route/states.js';

/** A scan that added nothing, because its line was already full. */
const isRepeat = (scan, index) =>
  index > 0 && !scan.manual && !scan.replaces?.length && scan.quantity === '0';

/** `waiting`, `partial`, `done`, `over` (more than ordered) or `repeated` (scanned again when full). */
function progressOf(stop, line, shortages) {
  const missing = compare(loadedQty(line, shortages), line.scannedQty) > 0;
  if (line.check === 'unchecked') return missing ? 'waiting' : 'done';
  if (compare(line.scannedQty, line.quantity) > 0) return 'over';
  if (scansOf(stop, line).some(isRepeat)) return 'repeated';
  return missing ? 'partial' : 'done';
}

/** `{ line, progress }` for each line: what needs the driver first, and in each half fragile first. */
export function checklistOf(stop, shortages) {
  const rank = ({ line, progress }) => (progress === 'done' ? 2 : 0) + (line.fragile ? 0 : 1);
  return stop.lines
    .map((line) => ({ line, progress: progressOf(stop, line, shortages) }))
    .sort((a, b) => rank(a) - rank(b));
}

/** The scans that Undo takes back: the last one, or all the ticks of one "Tick the rest". */
export function lastScans(stop) {
  const scans = stop.scans.filter((scan) => !scan.undone);
  const last = scans.at(-1);
  return scans.filter(
    (scan) => scan === last || (scan.manual && last.manual && scan.at === last.at),
  );
}

function verdictOn(stop, line, scan) {
  if (!line) return 'wrong';
  const isOver = compare(line.scannedQty, line.quantity) > 0;
  if (isOver || isRepeat(scan, scansOf(stop, line).indexOf(scan))) return 'tooMany';
  return line.fragile ? 'fragile' : 'right';
}

/** `{ scans, line, verdict }` of the last step, or null. The verdict is right, fragile, wrong or tooMany. */
export function lastResult(stop) {
  const scans = lastScans(stop);
  if (scans.length === 0) return null;
  const lines = scans.map((scan) => stop.lines.find(({ id }) => id === scan.matchedLineId));
  const index = Math.max(
    0,
    lines.findIndex((line) => line?.fragile),
  );
  return { scans, line: lines[index], verdict: verdictOn(stop, lines[index], scans[index]) };
}

// A long route has thousands of lines, and few products.
const oneLinePerProduct = (stops) => [
  ...new Map(stops.flatMap(({ lines }) => lines.map((line) => [line.sku, line]))).values(),
];

/** The code that a scanner meant by these keys: the first reading that the route has a product for. */
export function codeTypedOn(route, keys) {
  const products = oneLinePerProduct(route.stops);
  const labels = readingsOfKeys(keys).map(readLabel).filter(Boolean);
  const meant =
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
