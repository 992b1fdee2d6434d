import { promisify } from 'node:util';
import { Router } from 'express';
import multer from 'multer';
import { LIMITS } from '#domain/limits';
import { longestDeadline } from '../middleware/deadline.js';
import { adminOnly } from '../middleware/roles.js';
import { perhapsSignedIn, signedIn } from '../middleware/signedIn.js';
import { HttpError, invalid, isDiskFull, notFound } from '../services/errors.js';
import { describeStreets, findStreets } from '../services/map/streets.js';
import { acceptUpload, discard, openUpload } from '../services/map/uploads.js';

const HOW_TO_SEND = 'Send one .osm.pbf or .pmtiles as the multipart field "file"';
// The data folder may lie under a name such as ".local".
const ANY_FOLDER = { dotfiles: 'allow' };
const PRIVATE_COPY = { 'Cache-Control': 'private, no-cache', Vary: 'Authorization' };

const tooLarge = () =>
  new HttpError(413, `The file is larger than ${LIMITS.mapBytes / 2 ** 30} GB`);

async function receiveFile(req, res, folder) {
  const readForm = multer({
    storage: multer.diskStorage({ destination: (_req, _file, use) => use(null, folder) }),
    limits: { fileSize: LIMITS.mapBytes, files: 1, fields: 10, fieldSize: 1024 },
    defParamCharset: 'utf8',
  }).single('file');
  await promisify(readForm)(req, res).catch((error) => {
    if (error.code === 'LIMIT_FILE_SIZE') throw tooLarge();
    if (isDiskFull(error)) throw error;
  });
  if (!req.file) throw invalid({ file: HOW_TO_SEND });
  return req.file;
}

/**
 * The set-up screen has a map too, so reading needs no sign-in. An uploaded map is cut around a
 * bakery's stores, so only its own people get it.
 */
export function mapRouter(context) {
  const { settings } = context;
  const router = Router();
  const caller = perhapsSignedIn(context);

  router.get('/map', caller, async ({ user }, res) => {
    res.set(PRIVATE_COPY).json(await describeStreets(context, user));
  });

  router.get('/map.pmtiles', caller, async ({ user }, res) => {
    const streets = await findStreets(settings, user);
    if (!streets) throw notFound('Street map');
    res.sendFile(streets.file, { ...ANY_FOLDER, cacheControl: false, headers: PRIVATE_COPY });
  });

  router.get('/atlas.pmtiles', (_req, res) => res.sendFile(settings.atlasFile, ANY_FOLDER));

  router.put('/map', signedIn(context), adminOnly, longestDeadline, async (req, res) => {
    const bytes = Number(req.headers['content-length'] ?? 0);
    if (bytes > LIMITS.mapBytes) throw tooLarge();
    const folder = await openUpload(context, req.user, bytes);
    try {
      await acceptUpload(context, req.user, await receiveFile(req, res, folder));
    } catch (error) {
      await discard(folder);
      throw error;
    }
    res.status(202).json(await describeStreets(context, req.user));
  });

  return router;
}
