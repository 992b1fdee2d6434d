import { readFile } from 'node:fs/promises';
import path from 'node:path';
import { isStopAhead } from '#domain/route/states';
import { conflict } from '../errors.js';
import { findImageFile } from '../media/store.js';
import { loadStops } from '../../db/loadRoutes.js';
import { originOf } from '../routing/origin.js';
import { findRouteOfStop } from '../routing/read.js';

export async function receiptOf({ db, settings }, user, stopId) {
  const route = await findRouteOfStop(db, user.orgId, stopId);
  const [stop] = await loadStops(db, [stopId]);
  if (!stop || isStopAhead(stop)) throw conflict('This stop has no proof of delivery yet');

  async function readImage(key) {
    const file = await findImageFile(db, user, key);
    // The receipt says which image is not there, and still gives the rest.
    return file && readFile(path.join(settings.mediaDir, file)).catch(() => null);
  }

  // The PDF library is large, and most nights nobody asks for a receipt.
  const { renderReceipt } = await import('./index.js');
  const origin =
    stop.pod ?? stop.closure ?? stop.problems.at(-1) ?? (await originOf(db, route, route.driver));
  const storeCode = stop.store.code.replace(/[^\w-]+/g, '-');
  return {
    fileName: `proof-${route.date}-${storeCode}.pdf`,
    pdf: await renderReceipt({ origin, stop, readImage }),
  };
}
