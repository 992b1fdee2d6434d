import { Piscina } from 'piscina';
import { MAX_CRATES, suggestedCrates } from '#domain/goods/crates';
import { LIMITS } from '#domain/limits';
import { carriedStops } from '#domain/route/states';
import { inBatches } from '../../db/rows.js';
import { inTransaction } from '../../db/transactions.js';
import { getOrganization } from '../accounts/organization.js';
import { conflict, invalid } from '../errors.js';
import { loadRoute } from '../routing/read.js';

// A route takes seconds to draw, which the thread that takes drivers' uploads cannot spare.
const printer = new Piscina({ minThreads: 0, maxThreads: 1, idleTimeout: 30_000 });

async function print(module, kind, job) {
  const { date, vehicle } = job.route;
  const bytes = await printer.run(job, { filename: new URL(module, import.meta.url).href });
  return {
    fileName: `${kind}-${date}-${vehicle.plate.replace(/[^\p{L}\p{N}]+/gu, '-')}.pdf`,
    pdf: Buffer.from(bytes.buffer, bytes.byteOffset, bytes.length),
  };
}

async function routeToPrint(db, orgId, routeId) {
  const route = await loadRoute(db, orgId, routeId);
  const stops = carriedStops(route.stops);
  if (stops.length === 0) throw conflict('This route has no stops to print');
  return { ...route, stops };
}

/** Two crates with one number would count as one, so further labels go on from the last printed. */
async function rememberPrinted(trx, ranges) {
  for (const batch of inBatches(ranges)) {
    await trx('printed_labels')
      .insert(batch.map(({ orderId, last }) => ({ orderId, lastNumber: last })))
      .onConflict('orderId')
      .merge()
      .where('printed_labels.lastNumber', '<', trx.ref('excluded.lastNumber'));
  }
}

const suggestedRange = (stop) => ({ orderId: stop.orderId, first: 1, last: suggestedCrates(stop) });

/** The suggested number of labels for each stop. Printing them again gives the same codes. */
export async function labelsOf(db, orgId, routeId) {
  const route = await routeToPrint(db, orgId, routeId);
  const ranges = route.stops.map(suggestedRange);
  const count = ranges.reduce((sum, { last }) => sum + last, 0);
  if (count > LIMITS.labelsPerPrint) {
    throw conflict(
      `This route's litres come to ${count} crates, and at most ${LIMITS.labelsPerPrint} labels print at once. Check the products' volumes.`,
    );
  }
  await inTransaction(db, orgId, (trx) => rememberPrinted(trx, ranges));
  return print('./labels.js', 'labels', { route, ranges });
}

/** `count` labels for one order, with numbers that it has not had. */
export async function moreLabelsOf(db, orgId, routeId, { orderId, count }) {
  const route = await routeToPrint(db, orgId, routeId);
  if (!route.stops.some((stop) => stop.orderId === orderId))
    throw conflict('This order is not on this route any more');
  const range = await inTransaction(db, orgId, async (trx) => {
    const { lastNumber = 0 } = (await trx('printed_labels').where({ orderId }).first()) ?? {};
    const next = { orderId, first: lastNumber + 1, last: lastNumber + count };
    if (next.last > MAX_CRATES)
      throw invalid({
        count: `An order has at most ${MAX_CRATES} labels, and this one has ${lastNumber}`,
      });
    await rememberPrinted(trx, [next]);
    return next;
  });
  return print('./labels.js', 'more-labels', { route, ranges: [range] });
}

export async function runSheetOf(db, orgId, routeId) {
  const route = await routeToPrint(db, orgId, routeId);
  const { name, phone } = await getOrganization(db, orgId);
  return print('./runSheet.js', 'run-sheet', { route, bakery: { name, phone } });
}
