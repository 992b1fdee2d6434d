// What the office is told of a stop's missing and damaged goods.
import { cratesMissedBy, describeCrates } from '../route/crateChecks.js';
import { damageReportsOf } from './damage.js';
import { compare } from '../goods/decimals.js';
import { unloadedQty } from './loading.js';
import { formatQuantity } from '../goods/quantities.js';
import { isLineIncomplete } from '../route/states.js';
import { andMore } from '../text/wording.js';

const MOST_LINES_NAMED = 20;

/**
 * `{ about, lines, crates }`: the incomplete lines at `loading`, or once signed for on the `proof`
 * with the crates that it missed. Damage that the driver reported is left out, since the office has
 * that report.
 */
export function shortfallOf(stop) {
  const isReported = damageReportsOf([stop]).length > 0;
  const lines = stop.lines.map((line) => ({
    ...line,
    shortQty: stop.pod ? line.shortQty : unloadedQty(stop, line),
    damagedQty: isReported ? '0' : line.damagedQty,
  }));
  return {
    about: stop.pod ? 'proof' : 'loading',
    lines: lines.filter(isLineIncomplete),
    crates: stop.pod ? cratesMissedBy(stop.pod) : [],
  };
}

/** Whether someone who has dealt with the shortfall `before` must look again. */
export function isWorse(after, before) {
  if (after.crates.length > before.crates.length) return true;
  const known = after.about === before.about ? before.lines : [];
  const knownQty = ({ productId }) => known.find((line) => line.productId === productId)?.shortQty;
  return after.lines.some(
    (line) => knownQty(line) === undefined || compare(line.shortQty, knownQty(line)) > 0,
  );
}

const LOSSES = { shortQty: 'short', damagedQty: 'damaged' };

/** ["2 boxes short", "1 box damaged"] */
export const lossesOf = (line) =>
  Object.entries(LOSSES)
    .filter(([field]) => Number(line[field]) > 0)
    .map(([field, word]) => `${formatQuantity(line[field], line.unitType)} ${word}`);

/** "Wheat roll: 20 pieces short of 120 ordered; Cream cake: 1 box damaged of 3 ordered" */
export function describeShortfall({ lines, crates }) {
  const describe = (line) =>
    `${line.name}: ${lossesOf(line).join(' and ')} of ${line.quantity} ordered`;
  const more = lines.length > MOST_LINES_NAMED ? [andMore(lines.length - MOST_LINES_NAMED)] : [];
  const missed = crates.length > 0 ? [`Perhaps still on the van: ${describeCrates(crates)}`] : [];
  return [...lines.slice(0, MOST_LINES_NAMED).map(describe), ...more, ...missed].join('; ');
}
