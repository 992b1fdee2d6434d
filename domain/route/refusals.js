// The checks on a well-formed event that need its stop. The phone runs them before it saves, so
// the server has nothing left to refuse.
import { isCrateFor } from './crateChecks.js';
import { readCrate } from '../goods/crates.js';
import { compare, sumOf } from '../goods/decimals.js';
import { amountError, formatQuantity } from '../goods/quantities.js';
import { goodsNamed, hasEverTakenKeyDrop, lineEverOn } from './changes.js';
import { isDraftRoute } from './states.js';

const UNKNOWN_LINE = 'That line is not on this stop';

/** Why these short and damaged amounts, as typed and parsed, cannot be right for `line`, or null. */
export function shortfallError(line, { shortQty, damagedQty }) {
  const amounts = [shortQty ?? '0', damagedQty ?? '0'];
  const invalid = amounts.map((amount) => amountError(amount, line.unitType)).find(Boolean);
  if (invalid) return invalid;
  if (compare(sumOf(amounts), line.quantity) <= 0) return null;
  return `Short and damaged add up to more than the ${formatQuantity(line.quantity, line.unitType)} ordered`;
}

function lineRefusal(line, errorOf) {
  if (!line) return UNKNOWN_LINE;
  const error = errorOf(line);
  return error && `${line.name}: ${error}`;
}

/** Why a proof's short and damaged `entries` do not fit these goods, if they do not. */
export function shortfallsRefusal({ lines }, entries) {
  const lineOf = (entry) => lines.find(({ id }) => id === entry.id);
  return entries
    .map((entry) => lineRefusal(lineOf(entry), (line) => shortfallError(line, entry)))
    .find(Boolean);
}

// An event may have been made before its phone heard of a change, so whatever the stop once said counts.
const REFUSALS = {
  crate_loaded(stop, { code }) {
    const crate = readCrate(code);
    return !(crate && isCrateFor(stop, crate)) && 'That crate is not for this stop';
  },

  // The office may have taken the product off the order since.
  shortage(stop, { productId, loadedQty }) {
    const line = stop.lines.find((candidate) => candidate.productId === productId);
    const error = line && loadedQty && amountError(loadedQty, line.unitType);
    return error && `${line.name}: ${error}`;
  },

  scanned: (stop, { matchedLineId, quantity }) =>
    matchedLineId &&
    lineRefusal(lineEverOn(stop, matchedLineId), (line) => amountError(quantity, line.unitType)),

  scan_undone: (stop, { scanId }) =>
    !stop.scans.some((scan) => scan.id === scanId) && 'That scan is not on this stop',

  delivered(stop, { unattended, ordered, lines }) {
    if (unattended && !hasEverTakenKeyDrop(stop))
      return 'This store does not take unattended deliveries';
    const goods = goodsNamed(stop, ordered);
    return goods ? shortfallsRefusal(goods, lines) : 'Those goods were never on this stop';
  },
};

/** Why `route` can never take this event, which has passed `eventSchema`, or null. */
export function refusalOf(route, event) {
  if (isDraftRoute(route)) return 'This route has not been published';
  if (!event.stopId) return null;
  const stop = route.stops.find(({ id }) => id === event.stopId);
  if (!stop) return 'That stop is not on this route';
  return REFUSALS[event.type]?.(stop, event) || null;
}
