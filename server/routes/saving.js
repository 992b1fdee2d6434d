// Handlers that keep a save from being doubled, or from undoing someone else's. They hand the
// service a transaction in place of the database, so the service's own one nests inside it.
import { inTransaction } from '../db/transactions.js';
import { HttpError } from '../services/errors.js';
import { createOnce } from '../services/idempotency.js';
import { tagOf } from './tagged.js';

const LONGEST_KEY = 255;

/** Answers 201 with `create(db, req)`, or with the first reply to the same Idempotency-Key. */
export const creating = (db, create) => async (req, res) => {
  const key = req.get('Idempotency-Key');
  if (!key) return res.status(201).json(await create(db, req));
  if (key.length > LONGEST_KEY)
    throw new HttpError(400, `An Idempotency-Key has at most ${LONGEST_KEY} characters`);

  const { id, orgId } = req.user;
  const ownKey = `${id} ${req.route.path} ${key}`;
  const { reply, isReplay } = await createOnce(db, orgId, ownKey, (trx) => create(trx, req));
  if (isReplay) res.set('Idempotent-Replayed', 'true');
  res.status(201).json(reply);
};

/**
 * Handlers for the record that `read(db, req)` gives. `stateOf(record)` leaves out what changes by
 * itself, such as the date. `get` sends the record with its ETag. `change(work)` runs
 * `work(trx, req)` unless If-Match names another state, and sends its result, or else the record.
 */
export function versioned(db, read, stateOf = (record) => record) {
  const stateTag = (record) => tagOf(JSON.stringify(stateOf(record)));

  function send(res, record, reply = record) {
    // If-Match compares only the tag's first half. The second half keeps a cache from showing an old reply.
    const tag = `"${stateTag(record)}.${tagOf(JSON.stringify(reply))}"`;
    res.set({ ETag: tag, 'Cache-Control': 'private, no-cache' }).json(reply);
  }

  async function requireMatch(trx, req) {
    const expected = req.get('If-Match');
    if (expected === undefined || expected === '*') return;
    // Not an exact comparison: a proxy that compresses adds to the tag, or marks it as weak.
    if (!expected.includes(stateTag(await read(trx, req))))
      throw new HttpError(412, 'Someone else has changed this since you opened it');
  }

  return {
    get: async (req, res) => send(res, await read(db, req)),

    change: (work) => async (req, res) => {
      const [reply, record] = await inTransaction(db, req.user.orgId, async (trx) => {
        await requireMatch(trx, req);
        return [await work(trx, req), await read(trx, req)];
      });
      send(res, record, reply);
    },
  };
}
