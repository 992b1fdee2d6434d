import { Router } from 'express';
import {
  addStopSchema,
  emptyRouteSchema,
  optimizeSchema,
  publishSchema,
  routeChangeSchema,
  routeStopsSchema,
} from '#domain/schemas/dispatch';
import { choice, date, optional, record, reference } from '#domain/schemas/fields';
import { isDraftRoute } from '#domain/route/states';
import { driversPastAndPresent, officeOnly } from '../middleware/roles.js';
import { parse } from '../services/errors.js';
import { listQuery } from '../services/listing.js';
import { addStop, setRouteStops } from '../services/routing/arrange.js';
import { whoIsFree } from '../services/routing/availability.js';
import { createEmptyDraft, deleteDraft } from '../services/routing/drafts.js';
import { optimize } from '../services/routing/optimize.js';
import { overviewReader } from '../services/routing/overview.js';
import { listPlacements } from '../services/routing/placements.js';
import { getPlan } from '../services/routing/plans.js';
import { changeRoute, publishRoute } from '../services/routing/publish.js';
import { getRoute, listRoutes } from '../services/routing/read.js';
import { noteGoodsSent } from '../services/routing/sentGoods.js';
import { outlineReader, wholeDay } from '../services/routing/today.js';
import { sharedReading } from '../db/sharedReads.js';
import { sendInPieces } from './streaming.js';
import { creating, versioned } from './saving.js';
import { prepared, sendTagged, tagOf } from './tagged.js';

const dateQuery = listQuery({ date: optional(date) });
const planQuery = record({ date });
const placementsQuery = record({ orderId: reference(), routes: optional(choice(['current'])) });

/** What the office has arranged. A driver's progress and the clock are nobody's edit. */
const arrangementOf = ({ version, vehicleId, driverId, startAt, depot, stops, status }) => [
  [version, vehicleId, driverId, startAt, depot, isDraftRoute({ status })],
  stops.map(({ id }) => id),
];

async function addDraft(db, { user, body }) {
  const id = await createEmptyDraft(db, user.orgId, parse(emptyRouteSchema, body));
  return getRoute(db, user, id);
}

export function routesRouter({ db, logger }) {
  const router = Router();
  const outlineOf = outlineReader(db);
  const overviewOf = overviewReader(db);
  const readOverview = sharedReading((orgId, query) => overviewOf(orgId, query).then(prepared));
  const route = versioned(db, (trx, req) => getRoute(trx, req.user, req.params.id), arrangementOf);
  const editing = (schema, edit) => [
    officeOnly,
    route.change(async (trx, { user, params, body }) => {
      await edit(trx, user.orgId, params.id, parse(schema, body));
    }),
  ];

  router.get('/routes/today', driversPastAndPresent(db), async (req, res) => {
    const outline = await outlineOf(req.user);
    const tag = tagOf(JSON.stringify(outline));
    async function makeBody() {
      const day = await wholeDay(db, outline, req.get('Known-Routes')?.split(/, */) ?? []);
      const stops = day.routes.flatMap((sent) => sent.stops ?? []);
      await noteGoodsSent({ db, logger }, req.user, stops);
      return day;
    }
    await sendTagged(req, res.vary('Known-Routes'), { tag, makeBody });
  });

  router.get('/routes/overview', officeOnly, async (req, res) => {
    await sendTagged(req, res, await readOverview(req.user.orgId, parse(dateQuery, req.query)));
  });

  router.get('/routes/plan', officeOnly, async (req, res) => {
    res.json(await getPlan(db, req.user.orgId, parse(planQuery, req.query).date));
  });

  router.get('/routes/placements', officeOnly, async (req, res) => {
    res.json(await listPlacements(db, req.user.orgId, parse(placementsQuery, req.query)));
  });

  router.get('/routes', officeOnly, async (req, res) => {
    await sendInPieces(res, await listRoutes(db, req.user.orgId, parse(dateQuery, req.query)));
  });

  router.post('/routes', officeOnly, creating(db, addDraft));

  router.post('/routes/optimize', officeOnly, async (req, res) => {
    await sendInPieces(res, await optimize(db, req.user.orgId, parse(optimizeSchema, req.body)));
  });

  router.get('/routes/:id', route.get);
  router.patch('/routes/:id', editing(routeChangeSchema, changeRoute));
  router.put('/routes/:id/stops', editing(routeStopsSchema, setRouteStops));
  router.post('/routes/:id/stops', editing(addStopSchema, addStop));
  router.post('/routes/:id/publish', editing(publishSchema, publishRoute));

  router.delete('/routes/:id', officeOnly, async (req, res) => {
    await deleteDraft(db, req.user.orgId, req.params.id);
    res.status(204).end();
  });

  router.get('/routes/:id/availability', officeOnly, async (req, res) => {
    res.json(await whoIsFree(db, req.user.orgId, req.params.id));
  });

  return router;
}
