import { isOfficeRole } from '#domain/route/states';
import { forbidden } from '../services/errors.js';
import { hasEverDriven } from '../services/routing/holders.js';

const only = (isAllowed) => (req, _res, next) =>
  next(isAllowed(req.user.role) ? undefined : forbidden());

export const adminOnly = only((role) => role === 'admin');
export const officeOnly = only(isOfficeRole);

/** A driver who is given another role may still have work waiting on their phone. */
export const driversPastAndPresent =
  (db) =>
  async ({ user }, _res, next) =>
    next(user.role === 'driver' || (await hasEverDriven(db, user.id)) ? undefined : forbidden());
