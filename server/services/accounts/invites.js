import { randomBytes } from 'node:crypto';
import { DAY } from '#domain/time/clock';
import { inTransaction } from '../../db/transactions.js';
import { HttpError } from '../errors.js';
import { getOrganization } from './organization.js';
import { digestOf, hashPassword } from './passwords.js';
import { userFromRow } from './rows.js';
import { refuseDeactivated, startSession } from './sessions.js';
import { changeUser, insertUser } from './users.js';

const INVITE_LIFE = 7 * DAY;

/** The old password, any earlier invite and every session stop working. */
async function issueInvite(trx, row, changes) {
  const inviteCode = randomBytes(16).toString('hex');
  await trx('sessions').where({ userId: row.id }).delete();
  const invited = await changeUser(trx, row, {
    ...changes,
    passwordHash: null,
    inviteHash: digestOf(inviteCode),
    inviteExpiresAt: Date.now() + INVITE_LIFE,
  });
  return { user: userFromRow(invited), inviteCode };
}

export const inviteUser = (db, orgId, { email, ...details }) =>
  inTransaction(db, orgId, async (trx) => {
    const row =
      (await trx('users').where({ orgId, email }).first()) ??
      (await insertUser(trx, { orgId, email, ...details }, 'email'));
    return issueInvite(trx, row, { ...details, phone: details.phone ?? row.phone });
  });

/** The operator's way in for a locked-out admin. */
export async function resetPassword(db, email) {
  const known = await db('users').where({ email }).first('orgId');
  if (!known) throw new Error(`No user has the email address ${email}.`);
  return inTransaction(db, known.orgId, async (trx) =>
    issueInvite(trx, await trx('users').where({ email }).first()),
  );
}

async function invitedUser(db, code) {
  const row = await db('users')
    .where({ inviteHash: digestOf(code) })
    .where('inviteExpiresAt', '>', Date.now())
    .first();
  if (!row) {
    const message = 'This invite is wrong, has been used or has expired. Ask for a new one.';
    throw new HttpError(403, message, { code: message });
  }
  refuseDeactivated(row);
  return row;
}

/** Who an invite is for, so that they know which email to sign in with. */
export async function lookUpInvite(db, { code }) {
  const { email, displayName, orgId } = await invitedUser(db, code);
  return { email, displayName, organizationName: (await getOrganization(db, orgId)).name };
}

export async function acceptInvite({ db, settings, signingKey }, { code, password }) {
  const { orgId } = await invitedUser(db, code);
  const passwordHash = await hashPassword(settings, password);
  return inTransaction(db, orgId, async (trx) => {
    // Someone else may have used the code in the meantime.
    const row = await invitedUser(trx, code);
    const changes = { passwordHash, inviteHash: null, inviteExpiresAt: null };
    return startSession(trx, signingKey, await changeUser(trx, row, changes));
  });
}
