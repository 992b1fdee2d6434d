// What the deliveries sheet says of an order. Its amounts stand on one set of rows only, so that
// columns can be summed. Other attempts and proofs have rows too, without amounts.
import { unloadedQty } from '#domain/handling/loading';
import { acceptedQty, formatQuantity, unitWord } from '#domain/goods/quantities';
import { linesOfProof } from '#domain/route/changes';
import { isDeliveredInPart, isNothingAccepted } from '#domain/route/outcomes';
import {
  isStopAhead,
  isStopDelivered,
  isStopFailed,
  isStopHalted,
  isStopTakenOff,
} from '#domain/route/states';
import { shopName } from '#domain/text/shops';
import { DOUBTED_TIME_REMARK } from '#domain/text/times';
import { NOTHING_ACCEPTED, PROBLEM_LABELS } from '#domain/text/wording';
import { clockTime } from '#domain/time/clock';

const shopCells = (store) => ({
  shopCode: store.code,
  shop: shopName(store),
  windowStart: store.windowStart,
  windowEnd: store.windowEnd,
});

const productCells = ({ sku, name, packageLabel, unitType }) => ({
  sku,
  product: name,
  packageLabel,
  unit: unitWord(unitType),
});

const remarks = (...parts) => parts.flat().filter(Boolean).join('; ');

function outcomeOf(stop) {
  if (isStopTakenOff(stop)) return 'Rescheduled';
  if (isStopFailed(stop)) return 'Failed';
  if (isStopHalted(stop)) return 'Problem reported';
  if (!isStopDelivered(stop)) return 'Not delivered yet';
  if (!stop.pod) return 'Closed by the office, no proof';
  if (isNothingAccepted(stop.lines)) return NOTHING_ACCEPTED;
  return isDeliveredInPart(stop) ? 'Delivered in part' : 'Delivered';
}

function amountsOf(stop, line) {
  const { quantity: ordered, shortQty: short, damagedQty: damaged } = line;
  if (isStopDelivered(stop)) return { ordered, short, damaged, accepted: acceptedQty(line) };
  return { ordered, accepted: isStopFailed(stop) ? 0 : null };
}

/** Whoever made the stop's record, who may since have handed the route over. */
function crewOf(route, stop) {
  const origin = isStopAhead(stop) ? null : (stop.pod ?? stop.closure ?? stop.problems.at(-1));
  return origin
    ? { driver: origin.driverName, van: origin.plate }
    : { driver: route.driver?.displayName, van: route.vehicle.plate };
}

const proofRemarks = ({ unattended, doubtedTime }) => [
  unattended && 'Left unattended',
  doubtedTime && DOUBTED_TIME_REMARK,
];

const stopRemarks = (stop, order) => [
  ...(stop.pod ? proofRemarks(stop.pod) : []),
  ...stop.problems.map(({ type, note }) => PROBLEM_LABELS[type] + (note ? `: ${note}` : '')),
  stop.closure?.note,
  isStopTakenOff(stop) && `Moved to ${order.deliveryDate}`,
  stop.pod && order.mergedIntoId && `Had been merged into order ${order.mergedIntoId}`,
];

/** Without a proof, the dock's count is all that is known of what was missing. */
function dockRemark(stop, line) {
  const missing = stop.pod ? '0' : unloadedQty(stop, line);
  return missing !== '0' && `${formatQuantity(missing, line.unitType)} short at loading`;
}

/** The rows of a stop on a published route. `order` is its order's row. */
export function rowsOfStop(route, stop, order) {
  // Another van took it that day, or it went back to the unplanned.
  if (isStopTakenOff(stop) && order.deliveryDate === route.date) return [];

  const timeOf = (instant) => instant && clockTime(instant, route.utcOffsets);
  const isCounted = order.stopId === stop.id;
  const visit = {
    date: route.date,
    orderId: order.id,
    planned: timeOf(stop.etaAt),
    ...shopCells(stop.store),
  };

  function ownRows() {
    const isTimed = stop.pod && !stop.pod.doubtedTime;
    const cells = {
      ...visit,
      ...crewOf(route, stop),
      arrived: isTimed ? timeOf(stop.arrivedAt) : null,
      signed: timeOf(stop.pod?.capturedAt),
      lateMinutes: isTimed ? stop.lateMinutes : null,
      recipient: stop.pod?.recipientName,
      outcome: outcomeOf(stop),
    };
    const common = stopRemarks(stop, order);
    return stop.lines.map((line) => ({
      ...cells,
      ...productCells(line),
      ...(isCounted && amountsOf(stop, line)),
      remarks: remarks(common, dockRemark(stop, line)),
    }));
  }

  const rowsOfSecondProof = (pod) =>
    linesOfProof(stop, pod).map((line) => ({
      ...visit,
      ...productCells(line),
      driver: pod.driverName,
      van: pod.plate,
      signed: timeOf(pod.capturedAt),
      recipient: pod.recipientName,
      outcome: 'Second proof',
      remarks: remarks(
        `Signed for ${formatQuantity(acceptedQty(line), line.unitType)}, not counted again`,
        proofRemarks(pod),
      ),
    }));

  if (stop.pod && !isCounted) return stop.pods.flatMap(rowsOfSecondProof);
  return [...ownRows(), ...stop.pods.slice(1).flatMap(rowsOfSecondProof)];
}

/** The rows of an order that is on no published route. */
export const rowsOfWaitingOrder = (order, store) =>
  order.lines.map((line) => ({
    date: order.deliveryDate,
    orderId: order.id,
    ...shopCells(store),
    ...productCells(line),
    ordered: line.quantity,
    outcome: order.routeId ? 'On a draft' : 'Not planned',
  }));
