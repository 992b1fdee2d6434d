import { mediaKeysOf } from '#domain/route/fold';
import { LIMITS } from '#domain/limits';
import { uuid } from '#domain/schemas/fields';
import { isUnresolved } from '#domain/route/states';
import { rowCodec } from '../../db/rows.js';
import { notFound } from '../errors.js';
import { absentImages } from '../media/proofs.js';
import { filtersIn, pageOf } from '../listing.js';

const exceptionRows = rowCodec({
  instants: ['reportedAt', 'resolvedAt'],
  json: ['report', 'rejectedProof'],
});

const COLUMNS = [
  ...['id', 'routeId', 'stopId', 'status', 'reportedAt', 'photoKey', 'report'],
  ...['resolution', 'resolvedBy', 'resolvedByName', 'resolvedAt'],
];

function exceptionsOf(db, orgId) {
  const stop = db('stops').where('stops.id', db.ref('exceptions.stopId'));
  const photo = db('media').where({ 'media.orgId': orgId, key: db.ref('exceptions.photoKey') });
  return db('exceptions')
    .where({ orgId })
    .select(...COLUMNS, stop.select('stops.status').as('stopStatus'))
    .select(photo.select(db.raw("coalesce(format, 'missing')")).as('photoState'));
}

function exceptionFromRow(row) {
  const { report, photoState, ...exception } = exceptionRows.fromRow(row);
  const photoMissing = photoState === 'missing';
  return {
    ...exception,
    ...report,
    // One from version 0.1 has only the name.
    shopName: report.shopName ?? report.storeName,
    photoStored: photoState !== null && !photoMissing,
    photoMissing,
  };
}

/** The size of a list that takes in the whole resolved history. */
async function totalWithResolved(db, orgId, status) {
  const open = db('exceptions').where({ orgId, status: 'open' }).count().as('open');
  const counts = await db('exception_feeds').where({ orgId }).first('resolved', open);
  return counts ? counts.resolved + (status ? 0 : counts.open) : 0;
}

/** Unresolved first, then newest first. */
export async function listExceptions(db, orgId, filters) {
  const query = exceptionsOf(db, orgId)
    .where(filtersIn(filters, ['status', 'routeId']))
    .orderBy(['status', { column: 'reportedAt', order: 'desc' }, 'id']);
  const isShort = filters.routeId || isUnresolved(filters);
  const known = isShort ? undefined : await totalWithResolved(db, orgId, filters.status);
  const { items, total } = await pageOf(query, filters, known);
  return { items: items.map(exceptionFromRow), total };
}

/** A rejected proof may have any shape. */
const keysIn = ({ signatureKey, photoKeys }) =>
  mediaKeysOf({
    signatureKey,
    photoKeys: [photoKeys].flat().slice(0, LIMITS.photosPerProof),
  }).filter((key) => uuid().safeParse(key).success);

export async function getException(db, orgId, id) {
  const row = await exceptionsOf(db, orgId).where({ id }).first('rejectedProof');
  if (!row) throw notFound('Exception');
  const exception = exceptionFromRow(row);
  if (!exception.rejectedProof) return exception;
  return { ...exception, ...(await absentImages(db, orgId, keysIn(exception.rejectedProof))) };
}
