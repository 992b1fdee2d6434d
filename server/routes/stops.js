import { Router } from 'express';
import { closeStopSchema } from '#domain/schemas/dispatch';
import { date, optional, reference } from '#domain/schemas/fields';
import { officeOnly } from '../middleware/roles.js';
import { parse } from '../services/errors.js';
import { listAttempts } from '../services/routing/attempts.js';
import { closeStop } from '../services/routing/close.js';
import { getRoute } from '../services/routing/read.js';
import { searchQuery } from '../services/search.js';

const attemptsQuery = searchQuery({
  date: optional(date),
  orderId: optional(reference()),
  storeId: optional(reference()),
});

export function stopsRouter({ db }) {
  const router = Router();

  router.get('/stops/attempts', officeOnly, async (req, res) => {
    res.json(await listAttempts(db, req.user.orgId, parse(attemptsQuery, req.query)));
  });

  router.post('/stops/:id/close', officeOnly, async (req, res) => {
    const routeId = await closeStop(db, req.user, req.params.id, parse(closeStopSchema, req.body));
    res.json(await getRoute(db, req.user, routeId));
  });

  return router;
}
