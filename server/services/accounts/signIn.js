import { inTransaction } from '../../db/transactions.js';
import { HttpError } from '../errors.js';
import { isPassword } from './passwords.js';
import { holdSession, refuseDeactivated, startSession } from './sessions.js';

const wrongCredentials = () => new HttpError(401, 'Wrong email or password');

export async function signIn(context, { email, password }) {
  const { db, settings, signingKey, logger } = context;
  const known = await db('users').where({ email }).first();
  if (!(await isPassword(settings, known?.passwordHash, password))) throw wrongCredentials();
  return inTransaction(db, known.orgId, async (trx) => {
    // The password may have been reset while it was being checked.
    const user = await trx('users').where({ email, passwordHash: known.passwordHash }).first();
    if (!user) throw wrongCredentials();
    refuseDeactivated(user);
    return startSession(trx, signingKey, user);
  }).catch((err) => {
    if (err instanceof HttpError) throw err;
    // A full disk must not lock out those who need to read today's routes.
    logger.error({ err }, 'Could not store a session');
    return holdSession(context, known);
  });
}
