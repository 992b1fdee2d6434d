import { Router } from 'express';
import { mergeSchema } from '#domain/schemas/orders';
import { officeOnly } from '../middleware/roles.js';
import { closedDays } from '../services/closedDays/closedDays.js';
import { parse } from '../services/errors.js';
import { mergeOrders } from '../services/records/mergeOrders.js';
import { orders } from '../services/records/orders.js';
import { standingOrders } from '../services/standingOrders/standingOrders.js';
import { addResource } from './resource.js';
import { creating } from './saving.js';

export function ordersRouter({ db }) {
  const router = Router();

  const merge = (trx, { user, body }) => mergeOrders(trx, user, parse(mergeSchema, body));
  router.post('/orders/merge', officeOnly, creating(db, merge));

  router.post('/orders/:id/cancel', officeOnly, async ({ user, params }, res) => {
    res.json(await orders.cancel(db, user, params.id));
  });

  addResource(router, db, '/orders', orders);
  addResource(router, db, '/standing-orders', standingOrders);
  addResource(router, db, '/closed-days', closedDays);
  return router;
}
