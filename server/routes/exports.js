import { Router } from 'express';
import { deliveriesQuery, productionQuery } from '#domain/schemas/dates';
import { officeOnly } from '../middleware/roles.js';
import { parse } from '../services/errors.js';
import { deliveriesSheet } from '../services/spreadsheets/deliveries.js';
import { productionOn, productionSheet } from '../services/spreadsheets/production.js';
import { sendSheet } from './streaming.js';

export function exportsRouter({ db }) {
  const router = Router();
  const production = ({ user, query }) => productionOn(db, user, parse(productionQuery, query));

  router.get('/exports/deliveries', officeOnly, async (req, res) => {
    const query = parse(deliveriesQuery, req.query);
    const sheet = await deliveriesSheet(db, req.user, query);
    await sendSheet(req, res, `deliveries-${query.from}-to-${query.to}`, sheet);
  });

  router.get('/production', officeOnly, async (req, res) => {
    res.json(await production(req));
  });

  router.get('/exports/production', officeOnly, async (req, res) => {
    const day = await production(req);
    await sendSheet(req, res, `production-${day.date}`, productionSheet(day));
  });

  return router;
}
