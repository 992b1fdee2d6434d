import { Router } from 'express';
import { inviteSchema, passwordChangeSchema, userChangeSchema } from '#domain/schemas/accounts';
import { choice, optional } from '#domain/schemas/fields';
import { ROLES } from '#domain/route/states';
import { adminOnly, officeOnly } from '../middleware/roles.js';
import { guessThrottle } from '../middleware/throttle.js';
import { inviteUser } from '../services/accounts/invites.js';
import { getOrganization, withCalendar } from '../services/accounts/organization.js';
import { endSession } from '../services/accounts/sessions.js';
import {
  changePassword,
  getUser,
  listDrivers,
  listUsers,
  updateUser,
  USER_SORTS,
} from '../services/accounts/users.js';
import { parse, withChanges } from '../services/errors.js';
import { searchQuery } from '../services/search.js';
import { sortFilter } from '../services/listing.js';
import { creating, versioned } from './saving.js';
import { punctuality } from '../services/learning/times.js';
import { updateOrganization } from '../services/records/organization.js';

const WRONG_PASSWORDS = 10;

const usersQuery = searchQuery({ role: optional(choice(ROLES)), sort: sortFilter(USER_SORTS) });
const driversQuery = searchQuery();

const invite = (db, { user, body }) => inviteUser(db, user.orgId, parse(inviteSchema, body));
const readUser = (db, { user, params }) => getUser(db, user.orgId, params.id);
async function editUser(db, req) {
  const { id, orgId, phone } = await readUser(db, req);
  return updateUser(db, orgId, id, parse(userChangeSchema, withChanges({ phone }, req.body)));
}

const readOrganization = (db, { user }) => getOrganization(db, user.orgId).then(withCalendar);
const editOrganization = (db, { user, body }) =>
  updateOrganization(db, user.orgId, body).then(withCalendar);
const withoutCalendar = ({ today: _today, utcOffsets: _offsets, ...state }) => state;

export function accountsRouter(context) {
  const { db } = context;
  const router = Router();
  const throttle = guessThrottle();

  router.get('/me', (req, res) => res.json(req.user));

  router.post('/auth/logout', async (req, res) => {
    await endSession(context, req.sessionId);
    res.status(204).end();
  });

  router.post('/auth/password', async ({ user, sessionId, body }, res) => {
    const passwords = parse(passwordChangeSchema, body);
    await throttle.attempt(res, { [user.id]: WRONG_PASSWORDS }, () =>
      changePassword(context, user, sessionId, passwords),
    );
    res.status(204).end();
  });

  router.get('/users', adminOnly, async ({ user, query }, res) => {
    res.json(await listUsers(db, user.orgId, parse(usersQuery, query)));
  });

  router.post('/users/invite', adminOnly, creating(db, invite));

  const account = versioned(db, readUser, ({ lastSyncAt: _time, ...state }) => state);
  router.get('/users/:id', adminOnly, account.get);
  router.patch('/users/:id', adminOnly, account.change(editUser));

  router.get('/drivers', officeOnly, async ({ user, query }, res) => {
    res.json(await listDrivers(db, user.orgId, parse(driversQuery, query)));
  });

  const organization = versioned(db, readOrganization, withoutCalendar);
  router.get('/organization', organization.get);
  router.get('/organization/punctuality', officeOnly, async ({ user }, res) => {
    res.json(await punctuality(db, user.orgId));
  });
  router.patch('/organization', officeOnly, organization.change(editOrganization));

  return router;
}
