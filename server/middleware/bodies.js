import express from 'express';
import multer from 'multer';
import { LIMITS } from '#domain/limits';
import { HttpError } from '../services/errors.js';

export const jsonBody = express.json({ limit: LIMITS.jsonBytes });

/**
 * Reads the multipart field "file" into `req.file`, within multer's `limits`. `noun` names a file
 * that is too large, and `badForm()` makes the error for any other form, or one without a file.
 */
export function fileBody({ noun, limits, badForm }) {
  const readForm = multer({ limits: { ...limits, files: 1 } }).single('file');
  return (req, res, next) =>
    readForm(req, res, (error) => {
      if (error?.code === 'LIMIT_FILE_SIZE')
        next(new HttpError(413, `The ${noun} is larger than ${limits.fileSize / 2 ** 20} MB`));
      else next(error || !req.file ? badForm() : undefined);
    });
}
