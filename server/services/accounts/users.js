import { randomUUID } from 'node:crypto';
import { inTransaction } from '../../db/transactions.js';
import { conflict, HttpError, notFound } from '../errors.js';
import { filtersIn, pageOf, sortedBy } from '../listing.js';
import { bestMatchFirst, matchesSearch } from '../search.js';
import { hashPassword, isPassword } from './passwords.js';
import { userFromRow } from './rows.js';
import { listingOf } from '../../migrations/listingForms.js';

const userListing = ({ displayName, email }) => listingOf([displayName, email]);

function emailTaken(field) {
  const message = 'This email address is already in use on this server';
  return conflict(message, { [field]: message });
}

// SQLite's and PostgreSQL's codes for it.
const DUPLICATE = ['SQLITE_CONSTRAINT_UNIQUE', '23505'];

/** Emails are unique across organizations, which no organization's lock can see to. */
export async function insertUser(trx, values, emailField) {
  const [row] = await trx('users')
    .insert({ id: randomUUID(), active: true, ...values, ...userListing(values) })
    .onConflict('email')
    .ignore()
    .returning('*');
  if (row) return row;
  throw emailTaken(emailField);
}

const isActiveAdmin = ({ role, active }) => role === 'admin' && active;

async function keepAnAdmin(trx, { id, orgId }) {
  // An admin who never accepts the invite would leave nobody to sign in.
  const another = await trx('users')
    .where({ orgId, role: 'admin', active: true })
    .whereNotNull('passwordHash')
    .whereNot({ id })
    .first('id');
  if (!another) throw conflict('The last active admin cannot be deactivated or demoted');
}

/** Changes a user's row, and returns the new one. */
export async function changeUser(trx, row, changes) {
  const changed = { ...row, ...changes };
  if (isActiveAdmin(row) && !isActiveAdmin(changed)) await keepAnAdmin(trx, row);
  if (changed.role !== 'driver')
    await trx('vehicles').where({ driverId: row.id }).update({ driverId: null });
  await trx('users')
    .where({ id: row.id })
    .update({ ...changes, ...userListing(changed) });
  return changed;
}

async function findUserRow(db, orgId, id) {
  const row = await db('users').where({ orgId, id }).first();
  if (!row) throw notFound('User');
  return row;
}

export const getUser = async (db, orgId, id) => userFromRow(await findUserRow(db, orgId, id));

export const updateUser = (db, orgId, id, { email, displayName, phone, role, active }) =>
  inTransaction(db, orgId, async (trx) => {
    const row = await findUserRow(trx, orgId, id);
    const changes = {
      email: email ?? row.email,
      displayName: displayName ?? row.displayName,
      phone,
      role: role ?? row.role,
      active: active ?? Boolean(row.active),
    };
    const changed = await changeUser(trx, row, changes).catch((error) => {
      throw DUPLICATE.includes(error.code) ? emailTaken('email') : error;
    });
    return userFromRow(changed);
  });

/** Every session of the user ends, except the one that asked. */
export async function changePassword({ db, settings }, { id, orgId }, sessionId, passwords) {
  const message = 'This is not your current password';
  const wrongPassword = new HttpError(403, message, { currentPassword: message });
  const { passwordHash: oldHash } = await findUserRow(db, orgId, id);
  if (!(await isPassword(settings, oldHash, passwords.currentPassword))) throw wrongPassword;
  const passwordHash = await hashPassword(settings, passwords.password);
  await inTransaction(db, orgId, async (trx) => {
    // The password may have been reset while it was being checked.
    const unchanged = trx('users').where({ id, passwordHash: oldHash });
    if (!(await unchanged.update({ passwordHash }))) throw wrongPassword;
    await trx('sessions').where({ userId: id }).whereNot({ id: sessionId }).delete();
  });
}

export const USER_SORTS = {
  name: ['users."sortKey"'],
  email: ['users.email'],
  role: ['users.role'],
  active: ['users.active'],
  lastSyncAt: ['coalesce(users."lastSyncAt", 0)'],
};

const usersOf = (db, orgId, { q, sort }) =>
  db('users')
    .select('users.*')
    .where('users.orgId', orgId)
    .modify(matchesSearch, 'users', q)
    .modify(sortedBy, USER_SORTS, sort)
    .modify(bestMatchFirst, 'users', q)
    .orderBy(['users.sortKey', 'users.id']);

export async function listUsers(db, orgId, query) {
  const users = usersOf(db, orgId, query).where(filtersIn(query, ['role']));
  const { items, total } = await pageOf(users, query);
  return { items: items.map(userFromRow), total };
}

export async function listDrivers(db, orgId, query) {
  const vehicle = db('vehicles')
    .select('id')
    .where({ driverId: db.ref('users.id'), deleted: false });
  const drivers = usersOf(db, orgId, query).where({ role: 'driver' });
  const { items, total } = await pageOf(drivers.select(vehicle.as('vehicleId')), query);
  return { items: items.map((row) => ({ ...userFromRow(row), vehicleId: row.vehicleId })), total };
}
