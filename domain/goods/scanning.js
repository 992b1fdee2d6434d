// The events that checking goods at a stop makes. `shortages` holds, by line id, what the driver
// found missing when loading. What cannot be counted throws an Error fit to show.
import { compare, minus, parseDecimal } from './decimals.js';
import { findLine, readLabel } from './printedCodes.js';
import { amountError, formatQuantity, quantityError } from './quantities.js';
import { totalOf } from '../route/scanFold.js';

const about = (stop) => ({ routeId: stop.routeId, stopId: stop.id });

const scanned = (stop, line, fields) => ({
  type: 'scanned',
  ...about(stop),
  matchedLineId: line?.id ?? null,
  countedBefore: line?.scannedQty ?? null,
  ...fields,
});

export const undoScans = (stop, scans) =>
  scans.map((scan) => ({ type: 'scan_undone', ...about(stop), scanId: scan.id }));

export const scansOf = (stop, line) =>
  stop.scans.filter((scan) => scan.matchedLineId === line.id && !scan.undone);

/** Back to unchecked. Undoing a correction restores the scans that it replaced, so those are undone too. */
export function startLineAgain(stop, line) {
  const withReplaced = (scan) => [
    scan,
    ...stop.scans.filter(({ id }) => scan.replaces?.includes(id)).flatMap(withReplaced),
  ];
  return undoScans(stop, scansOf(stop, line).flatMap(withReplaced));
}

/** How much of a line should be on the van. */
export const loadedQty = (line, shortages) => minus(line.quantity, shortages[line.id] ?? 0);

/** What one label is worth, or null where it only names the product. */
function amountOnLabel(line, label) {
  if (line.unitType === 'weight') return label?.netKg ?? null;
  return label?.count ?? (line.unitType === 'box' ? '1' : (label?.piecesInside ?? null));
}

/** Its amount came from the order or from the driver, not from a label, so it may be edited. */
const isFilledIn = (line, scan) => scan.manual || !amountOnLabel(line, readLabel(scan.code));

export const hasFilledInAmount = (stop, line) =>
  line.check !== 'unchecked' && scansOf(stop, line).some((scan) => isFilledIn(line, scan));

function amountToFillIn(stop, line, shortages) {
  // A label that drifts back into view must not overwrite an amount that the driver corrected.
  if (hasFilledInAmount(stop, line)) return '0';
  const loaded = loadedQty(line, shortages);
  // A scan shows that goods reported as not loaded are on the van after all.
  return minus(loaded === '0' ? line.quantity : loaded, line.scannedQty);
}

/** A tick that made up all that was loaded has counted every label's goods already. */
const isTickedInFull = (stop, line, shortages) =>
  compare(line.scannedQty, loadedQty(line, shortages)) >= 0 &&
  scansOf(stop, line).some((scan) => scan.manual && scan.quantity !== '0');

/** A code that is not on the order is recorded too, and counts for no line. */
export function scanLabel(stop, label, shortages) {
  const line = findLine(stop.lines, label);
  if (!line) return [scanned(stop, null, { code: label.code })];
  const amount = amountOnLabel(line, label);
  const error = amount && quantityError(amount, line.unitType);
  if (error) throw new Error(`${line.name}: the label's amount is ${amount}. ${error}.`);
  const quantity = isTickedInFull(stop, line, shortages)
    ? '0'
    : (amount ?? amountToFillIn(stop, line, shortages));
  return [scanned(stop, line, { code: label.code, quantity })];
}

/** The lines that "Tick the rest" fills. An amount that the driver set stays as it is. */
export const remainingLines = (stop, shortages) =>
  stop.lines.filter(
    (line) =>
      compare(line.scannedQty, loadedQty(line, shortages)) < 0 && !hasFilledInAmount(stop, line),
  );

export const tickTheRest = (stop, reason, shortages) =>
  remainingLines(stop, shortages).map((line) => {
    const quantity = minus(loadedQty(line, shortages), line.scannedQty);
    return scanned(stop, line, { quantity, manual: true, reason });
  });

const countedByLabels = (stop, line) =>
  totalOf(scansOf(stop, line).filter((scan) => !isFilledIn(line, scan)));

/** Why a line cannot be set to this typed amount, or null. */
export function countError(stop, line, typed) {
  const error = amountError(typed, line.unitType);
  if (error) return error;
  const [total, counted] = [parseDecimal(typed), countedByLabels(stop, line)];
  const worded = (amount) => formatQuantity(amount, line.unitType);
  if (total.gt(line.quantity)) return `The order is for ${worded(line.quantity)}`;
  if (total.lt(counted)) return `${worded(counted)} scanned. Start this line again to count fewer.`;
  return null;
}

/**
 * Brings a line to the typed amount. With a `reason` that is a tick by hand; without, it corrects
 * the amount that an earlier scan or tick filled in. What labels have counted stays.
 */
export function setCount(stop, line, typed, reason) {
  const error = countError(stop, line, typed);
  if (error) throw new Error(`${line.name}: ${error}`);
  const scans = scansOf(stop, line);
  const filledIn = scans.filter((scan) => isFilledIn(line, scan));
  const [first] = filledIn;
  if (!reason && !first) throw new Error(`${line.name}: scan it, or tick it with a reason`);
  const how = reason
    ? { manual: true, reason }
    : { code: first.code, manual: first.manual, reason: first.reason };
  const countedBefore = countedByLabels(stop, line);
  const quantity = minus(parseDecimal(typed), countedBefore);
  if (quantity === '0' && !first && scans.length > 0) return [];
  const replaces = filledIn.map(({ id }) => id);
  return [scanned(stop, line, { ...how, quantity, countedBefore, replaces })];
}
