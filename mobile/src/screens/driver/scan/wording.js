import { countOf, someOf } from '@bakery/domain/text/wording';
import { shopName } from '@bakery/domain/text/shops';
import {
  cratesLeftOnVan,
  cratesOf,
  describeCrates,
  placeOfCrate,
} from '@bakery/domain/route/crateChecks';
import { readCrate } from '@bakery/domain/goods/crates';
import { minus, sumOf } from '@bakery/domain/goods/decimals';
import { formatQuantity } from '@bakery/domain/goods/quantities';
import { remainingLines } from '@bakery/domain/handling/scanning';
import { stopsWithCode } from '@bakery/domain/handling/scanProgress';
import { isStopTakenOff } from '@bakery/domain/route/states';
import { visitNumber } from '@bakery/domain/route/visits';
import { formatDate } from '@bakery/domain/text/times';

/** "2 of 3 boxes". A crate's label counts nothing. */
export function describeCount({ check, scannedQty, quantity, unitType }) {
  const ordered = formatQuantity(quantity, unitType);
  return check === 'crate' ? ordered : `${scannedQty} of ${ordered}`;
}

export const describeExcess = (line) =>
  `${formatQuantity(minus(line.scannedQty, line.quantity), line.unitType)} too many`;

function describeOwners(route, code) {
  const stops = stopsWithCode(route, code);
  if (stops.length === 0) return `No stop ahead has ${abridged(code)}`;
  return `Ordered by ${someOf([...new Set(stops.map(({ store }) => shopName(store)))])}`;
}

function abridged(code) {
  const characters = [...(code ?? '').replaceAll('\x1d', ' ')];
  return characters.length > 24 ? `${characters.slice(0, 23).join('')}…` : characters.join('');
}

/** Whose crate it is, if not of this door or this van. */
export function describeStrayCrate(route, crate) {
  const { stop, elsewhere } = placeOfCrate(route, crate);
  if (elsewhere === 'day')
    return { headline: "Another day's crate", detail: `This is for ${formatDate(crate.date)}` };
  if (!stop)
    return { headline: "Another van's crate", detail: 'Its label names the van and the shop' };
  const detail = isStopTakenOff(stop)
    ? `${shopName(stop.store)} is no longer on this route`
    : `This is for stop ${stop.seq}, ${shopName(stop.store)}`;
  return { headline: 'Wrong crate', detail };
}

/** "2 of 3 crates". Where none was scanned at the dock, nobody knows how many there are. */
function describeCrateCount(stops) {
  const crates = stops.flatMap(cratesOf);
  const checked = crates.length - cratesLeftOnVan(stops).length;
  return crates.some(({ wasLoaded }) => wasLoaded)
    ? `${checked} of ${countOf(crates.length, 'crate')}`
    : `${countOf(checked, 'crate')} checked`;
}

function describeRest(stops) {
  const crates = cratesLeftOnVan(stops);
  if (crates.length > 0) return `Still to scan: ${describeCrates(crates)}`;
  const names = stops.flatMap(remainingLines).map(({ name }) => name);
  return names.length > 0 ? `Still to check: ${someOf(names)}` : 'That is all';
}

function describeCheckedCrate(stops, crate) {
  const { wasLoaded } = stops.flatMap(cratesOf).find(({ id }) => id === crate.id);
  return {
    headline: describeCrateCount(stops),
    detail: wasLoaded ? describeRest(stops) : `Crate ${crate.number} was not scanned at loading`,
  };
}

/** With crates the lines are done all at once, so the heading is the number on their labels. */
export function describeProgress(stops, entries) {
  if (stops.some((stop) => cratesOf(stop).length > 0)) return `Stop ${visitNumber(stops)}`;
  const done = entries.filter(({ progress }) => !['waiting', 'partial'].includes(progress));
  return `${done.length} of ${entries.length} done`;
}

export const describeRepeatedCrate = (stops, { number }) => ({
  headline: describeCrateCount(stops),
  detail: `Crate ${number} is already checked`,
});

export function describeNothingYet(stops) {
  const { length } = cratesLeftOnVan(stops);
  return {
    headline: length > 0 ? `Scan ${countOf(length, 'crate')}` : 'Scan a label',
    detail: 'Or tap a line to tick it by hand',
  };
}

/** `lastResult` of a visit's `stops` as a headline to read at arm's length, and a detail. */
export function describeResult({ scans, lines, line, crate, verdict }, route, stops) {
  if (crate) return describeCheckedCrate(stops, crate);
  const [{ code, manual, reason, quantity }] = scans;
  if (verdict === 'wrong') {
    const stray = readCrate(code);
    if (stray) return describeStrayCrate(route, stray);
    return { headline: 'Not on this order', detail: describeOwners(route, code) };
  }
  if (manual && scans.length > 1) {
    return { headline: `${countOf(scans.length, 'line')} ticked`, detail: reason };
  }
  const total = (field) => sumOf(lines.map((each) => each[field]));
  const count = describeCount({
    ...line,
    scannedQty: total('scannedQty'),
    quantity: total('quantity'),
  });
  if (verdict !== 'tooMany') return { headline: count, detail: line.name };
  return {
    headline: quantity === '0' ? 'Already counted' : 'Too many',
    detail: `${line.name}: ${count}`,
  };
}
