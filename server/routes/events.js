import { Router } from 'express';
import { eventBatchSchema } from '#domain/schemas/events';
import { driversPastAndPresent } from '../middleware/roles.js';
import { parse } from '../services/errors.js';
import { receiveEvents } from '../services/events/receive.js';
import { refuseMissedRestore } from '../services/restores.js';

export const eventsRouter = (context) =>
  Router().post('/events', driversPastAndPresent(context.db), async (req, res) => {
    const { events } = parse(eventBatchSchema, req.body);
    await refuseMissedRestore(context.db, req.body.restoreId);
    res.json(await receiveEvents(context, req.user, events));
  });
