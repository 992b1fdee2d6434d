// A proof from version 0.1 does not say which amounts its phone showed, so the server notes when
// each driver was first sent a changed order.
import { hasChangedGoods } from '#domain/route/changes';
import { isStopOpen } from '#domain/route/states';
import { insertRows, selectByIds } from '../../db/rows.js';
import { inTransaction } from '../../db/transactions.js';

async function unnoted(db, driverId, stops) {
  const ids = stops.map(({ id }) => id);
  const noted = await selectByIds(db('sent_goods').where({ driverId }), 'stopId', ids);
  const isNoted = ({ stopId, changes }) =>
    noted.some((row) => row.stopId === stopId && row.changes === changes);
  return stops
    .map(({ id, earlierGoods }) => ({ stopId: id, driverId, changes: earlierGoods.length }))
    .filter((row) => !isNoted(row));
}

/** For the `stops` of a reply to this driver. A full disk must not keep that reply from them. */
export async function noteGoodsSent({ db, logger }, { id: driverId, orgId }, stops) {
  const changed = stops.filter((stop) => isStopOpen(stop) && hasChangedGoods(stop));
  if (changed.length === 0 || (await unnoted(db, driverId, changed)).length === 0) return;
  await inTransaction(db, orgId, async (trx) => {
    const rows = await unnoted(trx, driverId, changed);
    await insertRows(
      trx,
      'sent_goods',
      rows.map((row) => ({ ...row, sentAt: Date.now() })),
    );
  }).catch((err) => logger.error({ err }, 'Could not note which goods a driver was sent'));
}

/** How many changes of the stop's goods the driver had been sent by `instant` (epoch milliseconds). */
export async function changesSentBy(trx, stopId, driverId, instant) {
  const { changes } = await trx('sent_goods')
    .where({ stopId, driverId })
    .where('sentAt', '<=', instant)
    .max({ changes: 'changes' })
    .first();
  return changes ?? 0;
}
