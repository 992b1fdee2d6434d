import { toIso } from '#domain/time/clock';
import { NO_NAME } from '#domain/schemas/events';
import { caseless } from '#domain/text/parsing';
import { selectByIds } from '../../db/rows.js';

const NAMES_KEPT = 3;

async function signingsByStore(db, storeIds) {
  const rows = await selectByIds(db('recent_recipients'), 'storeId', storeIds);
  return new Map(rows.map((row) => [row.storeId, JSON.parse(row.signings)]));
}

/** An unattended drop is signed by the driver, whose name is no use next time. */
export async function rememberRecipient(trx, storeId, { recipientName, capturedAt, unattended }) {
  if (unattended || recipientName === NO_NAME) return;
  const earlier = (await signingsByStore(trx, [storeId])).get(storeId) ?? [];
  const at = toIso(Math.min(Date.parse(capturedAt), Date.now()));
  const signings = [{ name: recipientName, at }, ...earlier]
    .sort((a, b) => b.at.localeCompare(a.at))
    .filter(
      ({ name }, index, all) =>
        index === all.findIndex((other) => caseless(other.name) === caseless(name)),
    )
    .slice(0, NAMES_KEPT);
  await trx('recent_recipients')
    .insert({ storeId, signings: JSON.stringify(signings) })
    .onConflict('storeId')
    .merge();
}

export async function withRecentRecipients(db, stops) {
  const storeIds = stops.map((stop) => stop.store.id);
  const signings = await signingsByStore(db, storeIds);
  return stops.map((stop) => ({
    ...stop,
    recentRecipients: (signings.get(stop.store.id) ?? []).map(({ name }) => name),
  }));
}
