// Who last signed at each store. A key drop is signed by the driver, and counts as the name null.
import { toIso } from '#domain/time/clock';
import { NO_NAME } from '#domain/schemas/events';
import { caseless } from '#domain/text/parsing';
import { selectByIds } from '../../db/rows.js';

const NAMES_KEPT = 3;

async function signingsByStore(db, storeIds) {
  const rows = await selectByIds(db('recent_recipients'), 'storeId', storeIds);
  return new Map(rows.map((row) => [row.storeId, JSON.parse(row.signings)]));
}

const signerOf = ({ name }) => name && caseless(name);

export async function rememberRecipient(trx, storeId, { recipientName, capturedAt, unattended }) {
  if (recipientName === NO_NAME && !unattended) return;
  const earlier = (await signingsByStore(trx, [storeId])).get(storeId) ?? [];
  const at = toIso(Math.min(Date.parse(capturedAt), Date.now()));
  const signings = [{ name: unattended ? null : recipientName, at }, ...earlier]
    .sort((a, b) => b.at.localeCompare(a.at))
    .filter(
      (signing, index, all) =>
        index === all.findIndex((other) => signerOf(other) === signerOf(signing)),
    )
    .slice(0, NAMES_KEPT + 1);
  await trx('recent_recipients')
    .insert({ storeId, signings: JSON.stringify(signings) })
    .onConflict('storeId')
    .merge();
}

/** Adds `recentRecipients`, and `wasLastUnattended` where the store's last proof was a key drop. */
export async function withRecentRecipients(db, stops) {
  const storeIds = stops.map((stop) => stop.store.id);
  const signings = await signingsByStore(db, storeIds);
  return stops.map((stop) => {
    const names = (signings.get(stop.store.id) ?? []).map(({ name }) => name);
    return {
      ...stop,
      recentRecipients: names.filter(Boolean).slice(0, NAMES_KEPT),
      ...(names[0] === null && { wasLastUnattended: true }),
    };
  });
}
