import { randomUUID } from 'node:crypto';
import { Router } from 'express';
import { LIMITS } from '#domain/limits';
import { choice, optional, record, uuid } from '#domain/schemas/fields';
import { fileBody } from '../middleware/bodies.js';
import { driversPastAndPresent } from '../middleware/roles.js';
import { invalid, notFound, parse } from '../services/errors.js';
import { findImageFile, reportMissing, storeImage } from '../services/media/store.js';

const uploadSchema = record({ id: optional(uuid()) });
const keySchema = record({ key: uuid() });
const sizeQuery = record({ size: optional(choice(['thumb', 'full'])) });

const imageForm = fileBody({
  noun: 'image',
  limits: { fileSize: LIMITS.imageBytes, fields: 10, fieldSize: 1024 },
  badForm: () => invalid({ file: 'Send one image as the multipart field "file"' }),
});

// An image never changes, but only the browser of the user who fetched it may keep a copy.
const PRIVATE_COPY = { 'Cache-Control': 'private, max-age=86400', Vary: 'Authorization' };

export function mediaRouter(context) {
  const { db, settings } = context;
  const router = Router();

  router.post('/media', driversPastAndPresent(db), imageForm, async (req, res) => {
    const key = parse(uploadSchema, req.body).id ?? randomUUID();
    await storeImage(context, req.user, key, req.file.buffer);
    res.status(201).json({ key });
  });

  router.post('/media/:key/missing', driversPastAndPresent(db), async (req, res) => {
    const { key } = parse(keySchema, req.params);
    await reportMissing(db, req.user, key);
    res.json({ key });
  });

  router.get('/media/:key', async (req, res) => {
    const { size } = parse(sizeQuery, req.query);
    const file = await findImageFile(db, req.user, req.params.key, size);
    if (!file) throw notFound('Image');
    res.sendFile(file, { root: settings.mediaDir, cacheControl: false, headers: PRIVATE_COPY });
  });

  return router;
}
