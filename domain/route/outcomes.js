// What came of a visit, in the terms that people are shown.
import { acceptedQty } from '../goods/quantities.js';
import { isLineIncomplete } from './states.js';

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
