// How the server itself is doing.
import { setTimeout as sleep } from 'node:timers/promises';
import { Router } from 'express';
import { adminOnly } from '../middleware/roles.js';
import { backupStatus } from '../services/backups.js';

const HEALTH_WAIT_MS = 3000;

export function healthRouter({ db }) {
  return Router().get('/health', async (_req, res) => {
    const answered = db('organizations')
      .first('id')
      .then(
        () => true,
        () => false,
      );
    const isWell = await Promise.race([answered, sleep(HEALTH_WAIT_MS, false, { ref: false })]);
    res.set('Cache-Control', 'no-store');
    if (isWell) res.json({ status: 'ok' });
    else res.status(503).json({ status: 'unavailable', message: 'The database does not answer' });
  });
}

export function backupsRouter({ db }) {
  return Router().get('/backups', adminOnly, async (_req, res) => res.json(await backupStatus(db)));
}
