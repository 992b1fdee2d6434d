// A stop's crates: those that were scanned at the dock, and which of them were checked at the door.
import { orderKeyOf, readCrate } from '../goods/crates.js';
import { hasGrownSinceLoading, loadedQty, marksOf } from './loadingFold.js';
import { isStopOpen } from './states.js';
import { allOf, countOf } from '../text/wording.js';

export const isCrateFor = ({ orderId, mergedOrderIds = [] }, { orderKey }) =>
  [orderId, ...mergedOrderIds].some((id) => orderKeyOf(id) === orderKey);

/**
 * `{ crate, stop }` for a crate of this route, where the stop may have ended. Else `{ crate,
 * elsewhere }`, which is `day` or `van`. The order decides before the date, since it may have moved.
 */
export function placeOfCrate(route, crate) {
  const stops = route.stops.filter((stop) => isCrateFor(stop, crate));
  const stop = stops.find(isStopOpen) ?? stops.at(-1);
  if (stop) return { crate, stop };
  return { crate, elsewhere: crate.date === route.date ? 'van' : 'day' };
}

/** The stop's own crate that a scan at its door has read, or null. */
export function crateOfScan(stop, { code, matchedLineId }) {
  const crate = matchedLineId ? null : readCrate(code);
  return crate && isCrateFor(stop, crate) ? crate : null;
}

/**
 * Each is `{ id, code, number, wasLoaded, isOnVan, isChecked }`. One that was loaded before its stop
 * moved to this van is not on it until it is scanned again. One that turns up at the door without
 * having been loaded counts too.
 */
export function cratesOf(stop) {
  const crates = new Map();
  for (const { crateId: id, code, number, loaded, routeId } of marksOf(stop)) {
    const isOnVan = routeId === stop.routeId;
    if (id && loaded)
      crates.set(id, { id, code, number, wasLoaded: true, isOnVan, isChecked: false });
  }
  for (const scan of stop.scans) {
    const { id, code, number } = (!scan.undone && crateOfScan(stop, scan)) || {};
    const unloaded = { id, code, number, wasLoaded: false, isOnVan: false };
    if (id) crates.set(id, { ...(crates.get(id) ?? unloaded), isChecked: true });
  }
  return [...crates.values()].sort((a, b) => a.number - b.number);
}

export function areCratesChecked(stop) {
  const crates = cratesOf(stop);
  return crates.length > 0 && crates.every(({ isChecked }) => isChecked);
}

/**
 * The loaded crates that were not scanned at the door, to be named before the signature. Each order
 * numbers its crates from 1, so those of several `stops` also have their stop's `seq`.
 */
export const cratesLeftOnVan = (stops) =>
  stops.flatMap((stop) =>
    cratesOf(stop)
      .filter(({ isChecked }) => !isChecked)
      .map((crate) => (stops.length > 1 ? { ...crate, seq: stop.seq } : crate)),
  );

/** The stop's lines, where its crates stand for each uncounted line that was packed in them. */
export function checkedLines(stop) {
  if (stop.pod || !areCratesChecked(stop)) return stop.lines;
  const isPacked = (line) => loadedQty(stop, line) !== '0' && !hasGrownSinceLoading(stop, line);
  return stop.lines.map((line) =>
    line.check === 'unchecked' && isPacked(line) ? { ...line, check: 'crate' } : line,
  );
}

/** "crate 2", "crates 2 and 3", "crate 1 of stop 3, crate 1 of stop 4" */
export function describeCrates(crates) {
  function describeOwn(seq) {
    const numbers = crates.filter((crate) => crate.seq === seq).map(({ number }) => number);
    const named = `${numbers.length === 1 ? 'crate' : 'crates'} ${allOf(numbers)}`;
    return seq ? `${named} of stop ${seq}` : named;
  }
  return [...new Set(crates.map(({ seq }) => seq))].map(describeOwn).join(', ');
}

/** The crates that a proof lacks although others were scanned at its door: likely still on the van. */
export function cratesMissedBy({ crates = [] }) {
  const left = crates.filter(({ isChecked }) => !isChecked);
  return left.length < crates.length ? left : [];
}

/** What a proof says of its crates, or null if it has none. */
export function describeCratesOn({ crates = [] }) {
  if (crates.length === 0) return null;
  const left = crates.filter(({ isChecked }) => !isChecked);
  const checked = `${crates.length - left.length} of ${countOf(crates.length, 'crate')} checked by crate label`;
  return left.length > 0 ? `${checked}. Not checked: ${describeCrates(left)}` : checked;
}
