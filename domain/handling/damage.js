// Keeps a visit's damage reports and its proof in agreement.
import { LIMITS } from '../limits.js';
import { acceptedQty, formatQuantity } from '../goods/quantities.js';
import { caseless } from '../text/parsing.js';

export const isDamaged = (line) => Number(line.damagedQty) > 0;

export const damageReportsOf = (stops) =>
  stops
    .flatMap(({ problems }) => problems)
    .filter(({ type }) => type === 'damaged')
    .sort((a, b) => a.reportedAt.localeCompare(b.reportedAt));

/** The damaged amounts, in a form that can be stored and compared. */
export const damageOn = (lines) =>
  JSON.stringify(lines.filter(isDamaged).map(({ id, damagedQty }) => [id, damagedQty]));

function fitted(note) {
  const characters = [...note];
  if (characters.length <= LIMITS.noteLength) return note;
  return `${characters.slice(0, LIMITS.noteLength - 1).join('')}…`;
}

/** "Cream cake: 1 box damaged, 2 boxes accepted", for the report that goes with the photo. */
export function damageNote(lines) {
  const describe = (line) => {
    const amount = (quantity) => formatQuantity(quantity, line.unitType);
    return `${line.name}: ${amount(line.damagedQty)} damaged, ${amount(acceptedQty(line))} accepted`;
  };
  return fitted(lines.filter(isDamaged).map(describe).join('; '));
}

/** A report in the driver's own words has no amounts: it covers what it names, or else one product. */
function wordsCover(reports, lines) {
  const words = caseless(reports.map(({ note }) => note).join('\n'));
  const named = lines.filter(({ name }) => words.includes(caseless(name)));
  const damaged = lines.filter(isDamaged);
  if (damaged.length === 0) return false;
  if (named.length === 0) return damaged.length <= reports.length;
  return named.length === damaged.length && named.every(isDamaged);
}

/**
 * How the reports stand to the proof's `lines`: `none` (no damage in either), `unreported`,
 * `agrees` or `differs`. `photographed` holds `damageOn` for each photo taken from the proof.
 */
export function damageStandingOf(reports, lines, photographed) {
  if (reports.length === 0) return lines.some(isDamaged) ? 'unreported' : 'none';
  const reported = photographed[reports.at(-1).photoKey];
  const agrees = reported ? reported === damageOn(lines) : wordsCover(reports, lines);
  return agrees ? 'agrees' : 'differs';
}

/** A report cannot be edited, so the office is told by another one that the proof is right. */
export const correctionNote = (lines) =>
  fitted(`Correction to the damage report. ${damageNote(lines) || 'Nothing was damaged.'}`);
