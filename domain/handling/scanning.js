// The events that checking goods at a door makes. `stops` are those of one visit. What cannot be
// counted throws an Error fit to show.
import { checkedLines, cratesOf, isCrateFor } from '../route/crateChecks.js';
import { readCrate } from '../goods/crates.js';
import { compare, minus, parseDecimal } from '../goods/decimals.js';
import { findLine, readLabel } from '../goods/printedCodes.js';
import { amountError, formatQuantity, quantityError } from '../goods/quantities.js';
import { loadedQty } from '../route/loadingFold.js';
import { totalOf } from '../route/scanFold.js';

const about = (stop) => ({ routeId: stop.routeId, stopId: stop.id });

const scanned = (stop, line, fields) => ({
  type: 'scanned',
  ...about(stop),
  matchedLineId: line?.id ?? null,
  countedBefore: line?.scannedQty ?? null,
  ...fields,
});

export const undoScans = ({ routeId }, scans) =>
  scans.map(({ id, stopId }) => ({ type: 'scan_undone', routeId, stopId, scanId: id }));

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

/** What one label is worth, or null where it only names the product. */
function amountOnLabel(line, label) {
  if (line.unitType === 'weight') return label?.netKg ?? null;
  return label?.count ?? (line.unitType === 'box' ? '1' : (label?.piecesInside ?? null));
}

/** Its amount came from the order or from the driver, not from a label, so it may be edited. */
const isFilledIn = (line, scan) => scan.manual || !amountOnLabel(line, readLabel(scan.code));

export const hasFilledInAmount = (stop, line) =>
  line.check !== 'unchecked' && scansOf(stop, line).some((scan) => isFilledIn(line, scan));

function amountToFillIn(stop, line) {
  // A label that drifts back into view must not overwrite an amount that the driver corrected.
  if (hasFilledInAmount(stop, line)) return '0';
  const loaded = loadedQty(stop, line);
  // A scan shows that goods reported as not loaded are on the van after all.
  return minus(loaded === '0' ? line.quantity : loaded, line.scannedQty);
}

/** A tick that made up all that was loaded has counted every label's goods already. */
const isTickedInFull = (stop, line) =>
  compare(line.scannedQty, loadedQty(stop, line)) >= 0 &&
  scansOf(stop, line).some((scan) => scan.manual && scan.quantity !== '0');

function scanOfLine({ stop, line }, label) {
  const amount = amountOnLabel(line, label);
  const error = amount && quantityError(amount, line.unitType);
  if (error) throw new Error(`${line.name}: the label's amount is ${amount}. ${error}.`);
  const quantity = isTickedInFull(stop, line) ? '0' : (amount ?? amountToFillIn(stop, line));
  return scanned(stop, line, { code: label.code, quantity });
}

const isUnfilled = ({ stop, line }) =>
  compare(line.scannedQty, loadedQty(stop, line)) < 0 && !hasFilledInAmount(stop, line);

/** A crate is one of a kind, so seeing it again makes no event. */
function scanCrate(stops, crate) {
  const stop = stops.find((candidate) => isCrateFor(candidate, crate));
  const isRepeat = stop && cratesOf(stop).some(({ id, isChecked }) => isChecked && id === crate.id);
  return isRepeat ? [] : [scanned(stop ?? stops[0], null, { code: crate.code })];
}

/**
 * A label with an amount counts for the first order that lacks the product, and one without fills
 * in every order's. A code that is on none of them is recorded too, and counts for no line.
 */
export function scanLabel(stops, label) {
  const crate = readCrate(label.code);
  if (crate) return scanCrate(stops, crate);
  const allLines = stops.flatMap(({ lines }) => lines);
  const { productId } = findLine(allLines, label) ?? {};
  const matches = stops.flatMap((stop) =>
    stop.lines.filter((line) => line.productId === productId).map((line) => ({ stop, line })),
  );
  if (matches.length === 0) return [scanned(stops[0], null, { code: label.code })];
  const unfilled = matches.filter(isUnfilled);
  const fillsAll = unfilled.length > 0 && !amountOnLabel(unfilled[0].line, label);
  const counted = fillsAll ? unfilled : [unfilled[0] ?? matches.at(-1)];
  return counted.map((match) => scanOfLine(match, label));
}

/** The lines that "Tick the rest" fills. An amount that the driver set stays as it is. */
export const remainingLines = (stop) =>
  checkedLines(stop).filter((line) => line.check !== 'crate' && isUnfilled({ stop, line }));

export const restOf = (stop, line) => minus(loadedQty(stop, line), line.scannedQty);

export const tickTheRest = (stops, reason) =>
  stops.flatMap((stop) =>
    remainingLines(stop).map((line) =>
      scanned(stop, line, { quantity: restOf(stop, line), manual: true, reason }),
    ),
  );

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
