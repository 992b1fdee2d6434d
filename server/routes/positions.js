import { Router } from 'express';
import { positionBatchSchema } from '#domain/schemas/events';
import { driversPastAndPresent, officeOnly } from '../middleware/roles.js';
import { parse } from '../services/errors.js';
import { listQuery } from '../services/listing.js';
import { latestPositions, trackOf } from '../services/positions/read.js';
import { positionReceiver } from '../services/positions/receive.js';
import { sharedReading } from '../db/sharedReads.js';
import { prepared, sendTagged } from './tagged.js';

const pageQuery = listQuery();

export function positionsRouter({ db }) {
  const router = Router();
  const receive = positionReceiver(db);
  const readLatest = sharedReading((orgId, page) =>
    latestPositions(db, orgId, page).then(prepared),
  );

  router.post('/positions', driversPastAndPresent(db), async (req, res) => {
    res.json(await receive(req.user, parse(positionBatchSchema, req.body).positions));
  });

  router.get('/positions/latest', officeOnly, async (req, res) => {
    await sendTagged(req, res, await readLatest(req.user.orgId, parse(pageQuery, req.query)));
  });

  router.get('/routes/:id/track', officeOnly, async (req, res) => {
    res.json(await trackOf(db, req.user.orgId, req.params.id, parse(pageQuery, req.query)));
  });

  return router;
}
