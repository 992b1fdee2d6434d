import { randomUUID } from 'node:crypto';
import { Router } from 'express';
import multer from 'multer';
import { LIMITS } from '#domain/limits';
import { choice, optional, record, uuid } from '#domain/schemas/fields';
import { driversPastAndPresent } from '../middleware/roles.js';
import { HttpError, invalid, notFound, parse } from '../services/errors.js';
import { findImageFile, reportMissing, storeImage } from '../services/media/store.js';

const HOW_TO_SEND = 'Send one image as the multipart field "file"';

const uploadSchema = record({ id: optional(uuid()) });
const keySchema = record({ key: uuid() });
const sizeQuery = record({ size: optional(choice(['thumb', 'full'])) });

const readForm = multer({
  limits: { fileSize: LIMITS.imageBytes, files: 1, fields: 10, fieldSize: 1024 },
}).single('file');

const refusalOfForm = (error) =>
  error.code === 'LIMIT_FILE_SIZE'
    ? new HttpError(413, `The image is larger than ${LIMITS.imageBytes / 2 ** 20} MB`)
    : invalid({ file: HOW_TO_SEND });

const imageForm = (req, res, next) =>
  readForm(req, res, (error) => next(error && refusalOfForm(error)));

// An image never changes, but only the browser of the user who fetched it may keep a copy.
const PRIVATE_COPY = { 'Cache-Control': 'private, max-age=86400', Vary: 'Authorization' };

export function mediaRouter(context) {
  const { db, settings } = context;
  const router = Router();

  router.post('/media', driversPastAndPresent(db), imageForm, async (req, res) => {
    if (!req.file) throw invalid({ file: HOW_TO_SEND });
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
