import { shopName } from '#domain/text/shops';
import { hash } from 'node:crypto';
import { configure } from 'safe-stable-stringify';
import { raiseNotice } from '../exceptions/raise.js';
import { isLostInRestore, sceneOfLostStop, summaryOfLostStop } from './lostStops.js';

// The same text whatever the order of the keys, and bounded however deep they nest.
const canonicalJson = configure({ maximumDepth: 20 });

const asUuid = (hex) => hex.replace(/^(.{8})(.{4})(.{4})(.{4})(.{12}).*/, '$1-$2-$3-$4-$5');

// Taken from the content, so that sending it again raises nothing new.
const exceptionIdOf = (content) => asUuid(hash('sha256', canonicalJson(content)));

/** The stop says best where a proof belongs, since its route id may be the very thing at fault. */
async function sceneOf({ trx, driver, routes }, { routeId, stopId }) {
  const stopRow = stopId && (await trx('stops').where({ id: stopId }).first('routeId'));
  const route =
    (stopRow && (await routes.get(stopRow.routeId))) || (routeId && (await routes.get(routeId)));
  return route && { route, stop: route.stops.find(({ id }) => id === stopId), driver };
}

/** Someone may have signed for goods, so the office gets whatever the route's driver sent. */
async function keepRejectedProof(session, entry, reason) {
  const scene = entry.sent?.type === 'delivered' && (await sceneOf(session, entry));
  if (!scene) return;
  const where = scene.stop ? ` for ${shopName(scene.stop.store)}` : '';
  await raiseNotice(session.trx, scene, {
    id: exceptionIdOf(entry.sent),
    note: `A proof of delivery${where} was rejected (${reason}). What the phone sent is kept with this exception.`,
    rejectedProof: canonicalJson(entry.sent),
  });
}

const LOST = 'The server was restored from a backup in which this driver did not have the stop.';
const REPORTED = {
  closed: 'a closed shop',
  traffic: 'traffic',
  damaged: 'damaged goods',
  breakdown: 'a breakdown',
};

function lostWorkFields({ sent, event }, stopSummary) {
  const where = stopSummary ? ` for ${stopSummary.shopName}` : '';
  if (event.type === 'problem') {
    const what = `The driver reported ${REPORTED[event.problemType] ?? 'a problem'}${where}`;
    const note = `${what}${event.note ? `: “${event.note}”` : ''}. ${LOST}`;
    return { note, photoKey: event.photoKey, delayMinutes: event.delayMinutes };
  }
  return {
    note: `A proof of delivery${where} is kept here, and no order counts it. ${LOST} Check its order before it is planned again.`,
    rejectedProof: canonicalJson({ ...sent, stopSummary }),
  };
}

async function keepLostWork(session, entry) {
  const { type, at, lat, lng } = entry.event;
  if (type !== 'delivered' && type !== 'problem') return;
  const summary = await summaryOfLostStop(session, entry);
  await raiseNotice(session.trx, await sceneOfLostStop(session, summary), {
    id: exceptionIdOf({ lost: entry.event.id }),
    reportedAt: at,
    lat,
    lng,
    ...lostWorkFields(entry, summary),
  });
}

/** Hands the office what it needs of a rejected event, and resolves to the result for the phone. */
export async function keepRejected(session, entry, result) {
  if (await isLostInRestore(session, entry)) {
    await keepLostWork(session, entry);
    const message =
      'The server was restored from a backup without this. The office gets proofs and reports all the same.';
    return { ...result, message, lostInRestore: true };
  }
  await keepRejectedProof(session, entry, result.message);
  return result;
}
