// A visit's proof while it is being made. `answers` holds only what the driver entered;
// everything else follows from the stops, so a later scan or report is never out of step with it.
import { checkedLines } from '../route/crateChecks.js';
import {
  correctionNote,
  damageNote,
  damageOn,
  damageReportsOf,
  damageStandingOf,
  isDamaged,
} from './damage.js';
import { compare, minus } from '../goods/decimals.js';
import { LIMITS } from '../limits.js';
import { isCountedSince, unloadedQty } from './loading.js';
import { acceptedQty } from '../goods/quantities.js';
import { isBlankText } from '../schemas/fields.js';
import { hasChangedGoods, orderedOn } from '../route/changes.js';
import { isLineIncomplete } from '../route/states.js';
import { eventAt, joiningEvents } from '../route/visits.js';

export const EMPTY_PROOF = Object.freeze({
  amounts: {},
  intact: false,
  // Until these two are answered, they are as the store had them last time.
  unattended: null,
  recipientName: null,
  photoKeys: [],
  declinedPhotoKeys: [],
  photographedDamage: {},
  signature: null,
  signedFor: null,
  signedStopIds: [],
  // The questions before signing to which the driver said to go on.
  answered: [],
});

const smaller = (a, b) => (compare(a, b) <= 0 ? a : b);
const larger = (a, b) => (compare(a, b) >= 0 ? a : b);

export const isUnchecked = (line) => line.check === 'unchecked';
/** A crate's label says that a line is there, and counts nothing. */
export const isCounted = (line) => !isUnchecked(line) && line.check !== 'crate';
const isAtTheDoor = (line) => compare(line.shortQty, line.quantity) < 0;

/** A line that is wholly short or damaged needs no check. */
export const awaitsCheck = (line) => isUnchecked(line) && acceptedQty(line) !== '0';

export const fragileFirst = (lines) => [
  ...lines.filter((line) => line.fragile),
  ...lines.filter((line) => !line.fragile),
];

/**
 * What is short on a proof's line unless the driver says otherwise. Drivers scan the good boxes,
 * so damage first explains what was not counted. It never explains what was not loaded.
 */
export function suggestedShortQty({ quantity, uncountedQty, unloadedQty }, damagedQty) {
  const missing = larger(unloadedQty, minus(uncountedQty, damagedQty));
  return smaller(missing, minus(quantity, damagedQty));
}

/** What the driver entered says how much was there, and that stays true when the order changes. */
function enteredFor({ quantity }, { shortQty, damagedQty = '0', ofQuantity = quantity } = {}) {
  if (ofQuantity === quantity) return { shortQty, damagedQty };
  const short = shortQty && minus(quantity, minus(ofQuantity, shortQty));
  const goodQty = minus(minus(ofQuantity, shortQty ?? 0), damagedQty);
  // Of a smaller order, the damaged goods are the first to stay on the van.
  return { shortQty: short, damagedQty: smaller(damagedQty, minus(quantity, goodQty)) };
}

function proofLines(stop, answers) {
  return checkedLines(stop).map((line) => {
    const uncountedQty = isCounted(line) ? minus(line.quantity, line.scannedQty) : '0';
    const shortage = unloadedQty(stop, line);
    // A count at the door replaces a shortage that was entered before it.
    const isOverruled = shortage !== '0' && isCountedSince(stop, line);
    const stillUnloaded = isOverruled ? smaller(shortage, uncountedQty) : shortage;
    const known = { ...line, stopId: stop.id, uncountedQty, unloadedQty: stillUnloaded };
    const { shortQty, damagedQty } = enteredFor(line, answers.amounts[line.id]);
    return { ...known, shortQty: shortQty ?? suggestedShortQty(known, damagedQty), damagedQty };
  });
}

/** The driver's own photos come first: a damage photo that does not fit is still on its report. */
function photosOf(reports, answers) {
  const ofDamage = new Set([
    ...reports.map(({ photoKey }) => photoKey),
    ...Object.keys(answers.photographedDamage),
  ]);
  const own = answers.photoKeys.filter((key) => !ofDamage.has(key));
  const offered = [...ofDamage].filter((key) => !answers.declinedPhotoKeys.includes(key));
  const all = [...own, ...offered];
  return {
    photoKeys: all.slice(0, LIMITS.photosPerProof),
    ownPhotoKeys: own,
    surplusPhotoKeys: all.slice(LIMITS.photosPerProof),
  };
}

function conditionOf(lines, answers) {
  if (lines.some((line) => line.fragile && isDamaged(line))) return 'damaged';
  return answers.intact ? 'intact' : null;
}

/** A signature is void once its `terms` change. One given before any name takes the first name typed. */
function signingOf(answers, agreed, name) {
  const nameless = JSON.stringify(agreed);
  const terms = isBlankText(name) ? nameless : JSON.stringify([...agreed, name.trim()]);
  const holds = answers.signedFor === terms || answers.signedFor === nameless;
  return {
    terms,
    signature: holds ? answers.signature : null,
    signatureVoided: Boolean(answers.signature) && !holds,
  };
}

const differencesOf = (lines) =>
  lines
    .filter(isLineIncomplete)
    .map(({ id, shortQty, damagedQty }) => ({ id, shortQty, damagedQty }));

/** The proof of a visit's `stops` as it stands. A `driverSignature` serves for any key drop. */
export function proofFrom({ stops, answers, driverName, driverSignature }) {
  const [{ store, recentRecipients = [], wasLastUnattended = false }] = stops;
  const lines = stops.flatMap((stop) => proofLines(stop, answers));
  const differences = differencesOf(lines);
  const unattended = (answers.unattended ?? wasLastUnattended) && store.keyDrop;
  const recipientName = unattended
    ? driverName
    : (answers.recipientName ?? recentRecipients[0] ?? '');
  const damageReports = damageReportsOf(stops);
  // Left out for one unchanged order, so that a signature that version 0.1 stored still holds.
  const goods = stops.length > 1 || stops.some(hasChangedGoods) ? stops.map(orderedOn) : [];
  return {
    stops,
    lines,
    differences,
    unattended,
    recipientName,
    recentRecipients,
    fragileLines: lines.filter((line) => line.fragile && isAtTheDoor(line)),
    condition: conditionOf(lines, answers),
    damageReports,
    damageStanding: damageStandingOf(damageReports, lines, answers.photographedDamage),
    ...photosOf(damageReports, answers),
    ...signingOf(answers, [unattended, differences, ...goods], recipientName),
    ...(unattended && driverSignature && { signature: driverSignature, signatureVoided: false }),
  };
}

/** What still blocks confirming, as messages by field. */
export function gapsOf(proof) {
  const { fragileLines, condition, unattended, ownPhotoKeys } = proof;
  const gaps = {
    condition: fragileLines.length > 0 && !condition && 'Say whether the fragile goods are intact',
    recipientName: isBlankText(proof.recipientName) && "The recipient's name is required",
    photoKeys: unattended && ownPhotoKeys.length === 0 && 'An unattended delivery needs a photo',
    signature: !proof.signature && 'A signature is required',
  };
  return Object.fromEntries(Object.entries(gaps).filter(([, message]) => message));
}

/** A short amount that the driver left out, or merely accepted, keeps following the count. */
export function withAmounts(answers, line, { shortQty, damagedQty }) {
  const follows = !shortQty || compare(shortQty, suggestedShortQty(line, damagedQty)) === 0;
  const entered = { ...(!follows && { shortQty }), damagedQty, ofQuantity: line.quantity };
  const intact = answers.intact && !(line.fragile && isDamaged(entered));
  return { ...answers, intact, amounts: { ...answers.amounts, [line.id]: entered } };
}

/** The driver's step is done: fragile goods that are not marked as damaged are intact. */
export const withHandOver = (answers, proof) => ({
  ...answers,
  intact: proof.condition !== 'damaged',
  unattended: proof.unattended,
});

/** What was only offered is now signed for, whatever the office or another van does meanwhile. */
export const withSignature = (answers, proof, signature) => ({
  ...answers,
  ...(!proof.unattended && { recipientName: proof.recipientName }),
  signature,
  signedFor: proof.terms,
  signedStopIds: signature ? proof.stops.map(({ id }) => id) : [],
});

/** Call before the name is edited: a signature that waited for a name now belongs to this one. */
export const withNameSettled = (answers, proof) =>
  proof.signature ? withSignature(answers, proof, proof.signature) : answers;

export function withPhotos(answers, proof, photoKeys) {
  const removed = proof.photoKeys.filter((key) => !photoKeys.includes(key));
  return { ...answers, photoKeys, declinedPhotoKeys: [...answers.declinedPhotoKeys, ...removed] };
}

export const withDamagePhoto = (answers, proof, photoKey) => ({
  ...answers,
  photographedDamage: { ...answers.photographedDamage, [photoKey]: damageOn(proof.lines) },
});

/** One report for the visit, on the first order that has damage. */
export function damageEvent({ stops, lines }, photoKey) {
  const stop = stops.find(({ id }) => id === lines.find(isDamaged)?.stopId) ?? stops[0];
  return eventAt(stop, 'problem', { problemType: 'damaged', note: damageNote(lines), photoKey });
}

export const deliveredEvent = (stop, proof, signatureKey) =>
  eventAt(stop, 'delivered', {
    recipientName: proof.recipientName,
    signatureKey,
    photoKeys: proof.photoKeys,
    unattended: proof.unattended,
    ordered: orderedOn(stop),
    lines: differencesOf(proof.lines.filter(({ stopId }) => stopId === stop.id)),
  });

/** Tells the office that the proof is right, if it differs from a damage report. */
export function correctionEvents({ stops, lines, damageStanding, damageReports }) {
  if (damageStanding !== 'differs') return [];
  const stop = stops.find(({ id }) => id === damageReports.at(-1).stopId);
  return [eventAt(stop, 'problem', { problemType: 'other', note: correctionNote(lines) })];
}

/** To be saved together: a proof for each order, all under one signature. */
export const proofEvents = (proof, signatureKey) => [
  ...joiningEvents(proof.stops),
  ...proof.stops.map((stop) => deliveredEvent(stop, proof, signatureKey)),
  ...correctionEvents(proof),
];
