import { officeOnly } from '../middleware/roles.js';
import { parse } from '../services/errors.js';
import { sendInPieces } from './streaming.js';
import { creating, versioned } from './saving.js';

/** Adds the office's five calls on one kind of record. */
export function addResource(router, db, path, service) {
  const record = versioned(db, (trx, { user, params }) => service.get(trx, user, params.id));
  const create = (trx, { user, body }) => service.create(trx, user, body);
  const update = (trx, { user, params, body }) => service.update(trx, user, params.id, body);

  router
    .route(path)
    .get(officeOnly, async ({ user, query }, res) => {
      await sendInPieces(res, await service.list(db, user, parse(service.querySchema, query)));
    })
    .post(officeOnly, creating(db, create));

  router
    .route(`${path}/:id`)
    .get(officeOnly, record.get)
    .patch(officeOnly, record.change(update))
    .delete(officeOnly, async (req, res) => {
      const report = await service.remove(db, req.user, req.params.id);
      if (report && req.get('Prefer')?.includes('return=representation')) res.json(report);
      else res.status(204).end();
    });
}
