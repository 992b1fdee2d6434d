// A count of the edits to what stops are made from: orders, stores and products. A long job reads
// without the lock, and then learns from this in one look whether what it read still holds.

export const recordsRevision = async (db, orgId) =>
  (await db('record_revisions').where({ orgId }).first())?.revision ?? 0;

export const raiseRecordsRevision = (trx, orgId) =>
  trx('record_revisions')
    .insert({ orgId, revision: 1 })
    .onConflict('orgId')
    .merge({ revision: trx.raw('record_revisions.revision + 1') });
