// What came of a visit.
import { acceptedQty } from '../goods/quantities.js';
import { isLineIncomplete, isStopHalted, isUnresolved } from './states.js';

/** Every one of these lines is wholly short or damaged. */
export const isNothingAccepted = (lines) =>
  lines.length > 0 && lines.every((line) => isLineIncomplete(line) && acceptedQty(line) === '0');

export const countNothingAccepted = (stops) =>
  stops.filter(({ lines }) => isNothingAccepted(lines)).length;

/** A stop's or an order's status, or `nothing_accepted` where "delivered" would be untrue. */
export const shownStatusOf = ({ status, lines }) =>
  isNothingAccepted(lines) ? 'nothing_accepted' : status;

export const isDeliveredInPart = ({ lines }) =>
  lines.some(isLineIncomplete) && !isNothingAccepted(lines);

/** The unresolved report that made the stop an `exception`, if it is one. */
function haltingReport(stop) {
  if (!isStopHalted(stop)) return undefined;
  const { doneAt, problems } = stop;
  const open = problems.filter((report) => isUnresolved(report) && report.type !== 'traffic');
  return open.find(({ reportedAt }) => reportedAt === doneAt) ?? open[0];
}

/** Whether resolving this exception must say what becomes of its stop. */
export const decidesStop = (exceptionId, stop) =>
  isStopHalted(stop) && (haltingReport(stop)?.id ?? exceptionId) === exceptionId;

/** Why the server lacks an image of a proof or report: `missing`, `pending`, or null if it has it. */
export function imageAbsenceOf({ missingKeys, pendingKeys }, key) {
  if (missingKeys?.includes(key)) return 'missing';
  return pendingKeys?.includes(key) ? 'pending' : null;
}
