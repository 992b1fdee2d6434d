import { countOf, someOf } from '@bakery/domain/text/wording';
import { minus } from '@bakery/domain/goods/decimals';
import { formatQuantity } from '@bakery/domain/goods/quantities';
import { stopsWithCode } from '@bakery/domain/goods/scanProgress';

/** "2 of 3 boxes" */
export const describeCount = (line) =>
  `${line.scannedQty} of ${formatQuantity(line.quantity, line.unitType)}`;

export const describeExcess = (line) =>
  `${formatQuantity(minus(line.scannedQty, line.quantity), line.unitType)} too many`;

function describeOwners(route, code) {
  const stops = stopsWithCode(route, code);
  if (stops.length === 0) return `No stop ahead has ${abridged(code)}`;
  return `Ordered by ${someOf(stops.map(({ store }) => store.name))}`;
}

function abridged(code) {
  const characters = [...(code ?? '').replaceAll('\x1d', ' ')];
  return characters.length > 24 ? `${characters.slice(0, 23).join('')}…` : characters.join('');
}

/** `lastResult` as a headline to read at arm's length, and a detail. */
export function describeResult({ scans, line, verdict }, route) {
  if (verdict === 'wrong') {
    return { headline: 'Not on this order', detail: describeOwners(route, scans[0].code) };
  }
  if (scans.length > 1) {
    return { headline: `${countOf(scans.length, 'line')} ticked`, detail: scans[0].reason };
  }
  if (verdict !== 'tooMany') return { headline: describeCount(line), detail: line.name };
  const headline = scans[0].quantity === '0' ? 'Already counted' : 'Too many';
  return { headline, detail: `${line.name}: ${describeCount(line)}` };
}
