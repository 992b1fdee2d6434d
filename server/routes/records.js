import { Router } from 'express';
import { officeOnly } from '../middleware/roles.js';
import { parse } from '../services/errors.js';
import { learnedDoorTime } from '../services/learning/times.js';
import { products } from '../services/records/products.js';
import { listStorePins, stores } from '../services/records/stores.js';
import { vehicles } from '../services/records/vehicles.js';
import { addResource } from './resource.js';

export function recordsRouter({ db }) {
  const router = Router();

  router.get('/stores/pins', officeOnly, async ({ user, query }, res) => {
    res.json(await listStorePins(db, user, parse(stores.querySchema, query)));
  });

  router.get('/stores/:id/door-time', officeOnly, async ({ user, params }, res) => {
    const { id } = await stores.get(db, user, params.id);
    res.json(await learnedDoorTime(db, user.orgId, id));
  });

  addResource(router, db, '/stores', stores);
  addResource(router, db, '/products', products);
  addResource(router, db, '/vehicles', vehicles);
  return router;
}
