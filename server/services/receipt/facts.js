// The receipt's wording. A fact is `[label, value]`, and one without a value is left out.
import { DateTime } from 'luxon';
import { cratesMissedBy, describeCratesOn } from '#domain/route/crateChecks';
import { doubtAbout } from '#domain/route/doubts';
import { isDeliveredInPart, isNothingAccepted } from '#domain/route/outcomes';
import { formatPlace } from '#domain/route/places';
import { countOf, NOTHING_ACCEPTED, PROBLEM_LABELS } from '#domain/text/wording';
import { DOUBTED_TIME_REMARK, formatMinutes } from '#domain/text/times';

const UNDELIVERED = {
  pending: 'Not delivered yet',
  arrived: 'Not delivered yet',
  exception: 'Not delivered: a problem was reported',
  failed: 'Not delivered',
  rescheduled: 'Not delivered: rescheduled',
};

const DAY_AND_TIME = 'ccc d LLL yyyy, HH:mm';
const format = (instant, zone, pattern) =>
  DateTime.fromISO(instant, { zone, locale: 'en' }).toFormat(pattern);

/** With the offset, since an hour comes twice on the night that the clocks go back. */
const timeOf = (instant, zone) =>
  instant && format(instant, zone, `${DAY_AND_TIME}:ss '(UTC'ZZ')'`);

const placeFact = (record) => ['Place', record.lat == null ? 'Not recorded' : formatPlace(record)];

const phoneTimeFact = ({ doubtedTime }, instant, zone) =>
  doubtedTime
    ? ['Time', `${timeOf(instant, zone)}. ${DOUBTED_TIME_REMARK}`]
    : ['Time on the phone', timeOf(instant, zone)];

/** For a proof or a report from another driver or van than the receipt's head names. */
const senderFacts = ({ driverName, plate }, origin) => [
  ['Driver', driverName !== origin.driverName && driverName],
  ['Van', plate !== origin.plate && plate],
];

function acceptanceOf(stop) {
  if (isNothingAccepted(stop.lines)) return NOTHING_ACCEPTED;
  return isDeliveredInPart(stop) ? 'Delivered in part' : 'Delivered in full';
}

export function outcomeOf(stop) {
  if (stop.pod) {
    const missed = cratesMissedBy(stop.pod).length;
    return [
      acceptanceOf(stop),
      ...(missed > 0 ? [`${countOf(missed, 'crate')} not checked`] : []),
      ...(stop.pod.unattended ? ['Left unattended'] : []),
      ...(stop.late ? [`${formatMinutes(stop.lateMinutes)} late`] : []),
    ].join(' · ');
  }
  const outcome = UNDELIVERED[stop.status] ?? 'Delivered';
  return stop.closure ? `${outcome}: closed by the office, no proof` : outcome;
}

export function stopFacts(stop, { timezone: zone, plate, driverName }) {
  const opens = format(stop.windowStartAt, zone, DAY_AND_TIME);
  return [
    ['Store', `${stop.store.name} (${stop.store.code})`],
    ['Address', stop.store.address],
    ['Delivery window', `${opens}–${format(stop.windowEndAt, zone, 'HH:mm')}`],
    ['Arrived', !stop.pod?.doubtedTime && timeOf(stop.arrivedAt, zone)],
    ['Van', plate],
    ['Driver', driverName],
    ['Order', stop.orderId],
    ['Problem reports', stop.problems.length > 0 && `${stop.problems.length}, shown at the end`],
  ];
}

function doubtFact(proof, stop) {
  const doubt = doubtAbout(proof, stop);
  return ['Right shop?', doubt && `This proof was made ${doubt}`];
}

export const proofFacts = (proof, stop, origin) => [
  proof.unattended
    ? ['Left unattended', `Nobody received the goods. Signed by the driver, ${proof.recipientName}`]
    : ['Received by', proof.recipientName],
  ...senderFacts(proof, origin),
  phoneTimeFact(proof, proof.capturedAt, origin.timezone),
  ['Time at the server', timeOf(proof.receivedAt, origin.timezone)],
  placeFact(proof),
  doubtFact(proof, stop),
  ['Crates', describeCratesOn(proof)],
];

export const closureFacts = (closure, zone) => [
  ['Closed as', closure.outcome === 'delivered' ? 'Delivered' : 'Failed'],
  ['By', closure.byName],
  ['Time', timeOf(closure.at, zone)],
  ['Note', closure.note],
];

export const problemFacts = (problem, origin) => [
  ['Problem', PROBLEM_LABELS[problem.type]],
  ['Note', problem.note],
  ['Delay', problem.delayMinutes && formatMinutes(problem.delayMinutes)],
  ...senderFacts(problem, origin),
  phoneTimeFact(problem, problem.reportedAt, origin.timezone),
  placeFact(problem),
];
