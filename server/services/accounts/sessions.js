import { randomUUID } from 'node:crypto';
import jwt from 'jsonwebtoken';
import { DAY, MINUTE } from '#domain/time/clock';
import { isPostgres } from '../../config/database.js';
import { inTransaction } from '../../db/transactions.js';
import { inBatches, selectByIds } from '../../db/rows.js';
import { forbidden, HttpError } from '../errors.js';
import { groupCalls } from '../../db/sharedReads.js';
import { userFromRow } from './rows.js';

const SESSION_LIFE = 30 * DAY;
// Writing down every use would put a disk sync into every call.
const USE_NOTED_EVERY = MINUTE;

export function refuseDeactivated(userRow) {
  if (!userRow.active) throw forbidden('This account has been deactivated. Contact your admin.');
}

const entryFor = (signingKey, userRow, sessionId) => ({
  token: jwt.sign({}, signingKey, { subject: userRow.id, jwtid: sessionId }),
  user: userFromRow(userRow),
});

export async function startSession(trx, signingKey, userRow) {
  const session = { id: randomUUID(), userId: userRow.id, lastUsedAt: Date.now() };
  await trx('sessions')
    .where({ userId: userRow.id })
    .where('lastUsedAt', '<', Date.now() - SESSION_LIFE)
    .delete();
  await trx('sessions').insert(session);
  return entryFor(signingKey, userRow, session.id);
}

/** For a database that refuses writes. The session is stored at its first use after that ends. */
export function holdSession({ signingKey, heldSessions }, userRow) {
  const id = randomUUID();
  heldSessions.set(id, userRow);
  return entryFor(signingKey, userRow, id);
}

/** Like a stored one, a held session ends with the password that began it. */
async function resumeHeld({ db, heldSessions }, users, id) {
  const { id: userId, orgId, passwordHash } = heldSessions.get(id);
  const owner = { 'users.id': userId, passwordHash };
  const store = async (trx) => {
    if (!heldSessions.has(id) || !(await trx('users').where(owner).first())) return;
    await trx('sessions').insert({ id, userId, lastUsedAt: Date.now() }).onConflict().ignore();
  };
  await inTransaction(db, orgId, store).then(
    () => heldSessions.delete(id),
    () => {},
  );
  const row = await users.clone().where(owner).first();
  return row && { ...row, sessionId: id, lastUsedAt: Date.now() };
}

export async function endSession({ db, heldSessions }, id) {
  heldSessions.delete(id);
  await db('sessions').where({ id }).delete();
}

function sessionIdOf(token, signingKey) {
  try {
    return jwt.verify(token, signingKey, { algorithms: ['HS256'] }).jti;
  } catch {
    return undefined;
  }
}

/** Skips the rows that another transaction holds, so it never deadlocks. A later call writes them. */
async function stamp(trx, table, column, ids) {
  for (const batch of inBatches(ids)) {
    const free = trx(table).select('id').whereIn('id', batch);
    if (isPostgres(trx)) free.forNoKeyUpdate().skipLocked();
    await trx(table).whereIn('id', free).update(column, Date.now());
  }
}

const noteUses = (db, rows) =>
  db.transaction(async (trx) => {
    const [sessionIds, userIds] = [rows.map((row) => row.sessionId), rows.map((row) => row.id)];
    await stamp(trx, 'sessions', 'lastUsedAt', sessionIds);
    await stamp(trx, 'users', 'lastSyncAt', userIds);
  });

/** Returns `resume(token)` → `{ sessionId, user }`, which reads the user afresh on every call. */
export function sessionReader(context) {
  const { db, signingKey, logger, heldSessions } = context;
  const users = db('users').select('users.*');
  const sessions = users
    .clone()
    .join('sessions', 'sessions.userId', 'users.id')
    .select('sessions.id as sessionId', 'lastUsedAt');
  // One query serves all the calls that arrive together.
  const findSession = groupCalls(async (ids) => {
    const rows = await selectByIds(sessions, 'sessions.id', ids);
    const byId = new Map(rows.map((row) => [row.sessionId, row]));
    return ids.map((id) => byId.get(id));
  });

  const noteUse = groupCalls(async (rows) => {
    // A full disk must not stop people from reading.
    await noteUses(db, rows).catch((err) => logger.error({ err }, 'Could not note a use'));
    return rows;
  });

  return async function resume(token) {
    const sessionId = sessionIdOf(token, signingKey);
    const row = heldSessions.has(sessionId)
      ? await resumeHeld(context, users, sessionId)
      : sessionId && (await findSession(sessionId));
    const now = Date.now();
    if (!row || now - row.lastUsedAt > SESSION_LIFE) throw new HttpError(401, 'Please sign in');
    refuseDeactivated(row);
    if (now - Math.min(row.lastUsedAt, row.lastSyncAt ?? 0) > USE_NOTED_EVERY) await noteUse(row);
    return { sessionId, user: userFromRow(row) };
  };
}
