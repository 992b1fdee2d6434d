import { pipeline } from 'node:stream/promises';
import { choice, optional, record } from '#domain/schemas/fields';
import { parse } from '../services/errors.js';
import { writeSheet } from '../services/spreadsheets/write.js';

const formatQuery = record({ format: optional(choice(['xlsx', 'csv']), 'xlsx') });

/** Sends `sheet` as a download in the query's `format`. `fileName` has no extension. */
export async function sendSheet({ query }, res, fileName, sheet) {
  const { format } = parse(formatQuery, query);
  res.attachment(`${fileName}.${format}`).set('Cache-Control', 'no-store');
  try {
    await pipeline(writeSheet(sheet, format), res);
  } catch (error) {
    // The download was cancelled.
    if (error.code !== 'ERR_STREAM_PREMATURE_CLOSE') throw error;
  }
}
