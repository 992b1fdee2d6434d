import { createHmac, randomUUID } from 'node:crypto';
import { DEFAULT_TRAVEL_SETTINGS } from '#domain/route/travel';
import { inTransaction } from '../../db/transactions.js';
import { HttpError } from '../errors.js';
import { checkTimeZone } from './organization.js';
import { digestOf, hashPassword } from './passwords.js';
import { organizationRows } from './rows.js';
import { startSession } from './sessions.js';
import { insertUser } from './users.js';

export const isSetupNeeded = async (db) => !(await db('organizations').first('id'));

/** Derived from the signing key, so that every process and every restart prints the same one. */
export const firstRunCode = (signingKey) =>
  createHmac('sha256', signingKey).update('first run').digest('hex').slice(0, 32);

async function checkCode(db, { settings, signingKey }, code) {
  const is = (expected) => expected && digestOf(code) === digestOf(expected);
  if (is(settings.setupCode) || (is(firstRunCode(signingKey)) && (await isSetupNeeded(db)))) return;
  const message = 'This set-up code is wrong or has been used';
  throw new HttpError(403, message, { code: message });
}

export async function setUp(context, { code, organization, admin: { password, ...admin } }) {
  const { db, settings, signingKey } = context;
  await checkCode(db, context, code);
  checkTimeZone(organization.timezone, 'organization.timezone');
  const passwordHash = await hashPassword(settings, password);
  return inTransaction(db, 'setup', async (trx) => {
    // Someone else may have used the code in the meantime.
    await checkCode(trx, context, code);
    const orgId = randomUUID();
    const values = { id: orgId, ...organization, ...DEFAULT_TRAVEL_SETTINGS };
    await trx('organizations').insert(organizationRows.toRow({ ...values, createdAt: Date.now() }));
    const owner = { ...admin, orgId, role: 'admin', passwordHash };
    return startSession(trx, signingKey, await insertUser(trx, owner, 'admin.email'));
  });
}
