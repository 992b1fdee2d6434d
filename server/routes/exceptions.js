import { Router } from 'express';
import { reassignSchema, rescheduleSchema, resolveSchema } from '#domain/schemas/dispatch';
import { choice, number, optional, reference } from '#domain/schemas/fields';
import { officeOnly } from '../middleware/roles.js';
import { parse } from '../services/errors.js';
import {
  reassignException,
  rescheduleException,
  resolveException,
} from '../services/exceptions/actions.js';
import { feedRevision, feedWatcher } from '../db/exceptionFeed.js';
import { getException, listExceptions } from '../services/exceptions/read.js';
import { listQuery } from '../services/listing.js';
import { sharedReading } from '../db/sharedReads.js';
import { hasTag, prepared, sendTagged } from './tagged.js';

const LONGEST_WAIT_SECONDS = 5;

const feedQuery = listQuery({
  status: optional(choice(['open', 'resolved'])),
  routeId: optional(reference()),
  wait: optional(number({ min: 0, max: 3600 }), 0),
});

const ACTIONS = {
  resolve: [resolveSchema, resolveException],
  reschedule: [rescheduleSchema, rescheduleException],
  reassign: [reassignSchema, reassignException],
};

/** Aborts when the time is up, the caller has gone or the server is stopping. */
function patienceOf(res, seconds, stopping) {
  const patience = new AbortController();
  const end = () => patience.abort();
  if (seconds === 0 || stopping.aborted) end();
  const timer = setTimeout(end, Math.min(seconds, LONGEST_WAIT_SECONDS) * 1000);
  stopping.addEventListener('abort', end, { signal: patience.signal });
  res.on('close', end).on('close', () => clearTimeout(timer));
  return patience.signal;
}

export function exceptionsRouter({ db, stopping }) {
  const router = Router();
  const waitForChange = feedWatcher(db);
  const readFeed = sharedReading(async (orgId, filters) => {
    // The revision comes first, so that a change during the reading is not missed.
    const revision = await feedRevision(db, orgId);
    return { revision, ...prepared(await listExceptions(db, orgId, filters)) };
  });

  router.get('/exceptions', officeOnly, async (req, res) => {
    const { orgId } = req.user;
    const { wait, ...filters } = parse(feedQuery, req.query);
    const patience = patienceOf(res, wait, stopping);
    let feed = await readFeed(orgId, filters);
    while (hasTag(req, feed.tag) && (await waitForChange(orgId, feed.revision, patience)))
      feed = await readFeed(orgId, filters);
    await sendTagged(req, res, feed);
  });

  router.get('/exceptions/:id', officeOnly, async (req, res) => {
    res.json(await getException(db, req.user.orgId, req.params.id));
  });

  for (const [name, [schema, act]] of Object.entries(ACTIONS)) {
    router.post(`/exceptions/:id/${name}`, officeOnly, async (req, res) => {
      res.json(await act(db, req.user, req.params.id, parse(schema, req.body)));
    });
  }

  return router;
}
