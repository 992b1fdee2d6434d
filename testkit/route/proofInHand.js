// The sample route's first stop, and the proof that is being made there.
import { randomUUID } from 'node:crypto';
import { foldEvents } from '#domain/route/fold';
import { shortageEvent } from '#domain/handling/loading';
import { EMPTY_PROOF, proofFrom } from '#domain/handling/proofs';
import { marked } from '#domain/route/loadingFold';
import { at, sampleRoute } from './sampleRoute.js';

export const [ROLLS, CAKE, DOUGH] = ['line-1-1', 'line-1-2', 'line-1-3'];

export const happened = (event) => ({
  id: randomUUID(),
  routeId: 'route-1',
  stopId: 'stop-1',
  at: at('04:10'),
  ...event,
});
export const scan = (matchedLineId, quantity) =>
  happened({ type: 'scanned', matchedLineId, quantity });
export const damageReport = (photoKey, note) =>
  happened({ type: 'problem', problemType: 'damaged', photoKey, note });

export const routeAfter = (events, shop) => foldEvents(sampleRoute([{ km: 1, ...shop }]), events);
export const stopAfter = (events = [], shop = {}) => routeAfter(events, shop).stops[0];
export const proofOf = (stop, answers, loading) =>
  proofFrom({
    stops: [{ loading, ...stop }],
    answers: { ...EMPTY_PROOF, ...answers },
    driverName: 'Dana',
  });
/** A stop's `loading` once these `{ [lineId]: shortQty }` were entered for it. */
export const atDock = (shortages, stop = stopAfter()) =>
  Object.entries(shortages).reduce(
    (before, [lineId, shortQty]) =>
      marked(before, happened(shortageEvent(before, lineOf(stop, lineId), shortQty))),
    stop,
  ).loading;
export const shortsOf = (proof) => proof.lines.map((line) => line.shortQty);
export const lineOf = (proof, lineId) => proof.lines.find(({ id }) => id === lineId);
