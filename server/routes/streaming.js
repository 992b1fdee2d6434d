// Replies that are sent while they are still being made.
import { pipeline } from 'node:stream/promises';
import { setImmediate as nextTurn } from 'node:timers/promises';
import { choice, optional, record } from '#domain/schemas/fields';
import { parse } from '../services/errors.js';

/** A caller who leaves is no error: a search field does so at each new letter. */
const stream = (source, res) =>
  pipeline(source, res).catch((error) => {
    if (error.code !== 'ERR_STREAM_PREMATURE_CLOSE') throw error;
  });

async function* piecesOf(reply) {
  let opening = '{';
  for (const [name, value] of Object.entries(reply)) {
    yield `${opening}${JSON.stringify(name)}:`;
    opening = ',';
    if (!value?.[Symbol.asyncIterator]) {
      yield JSON.stringify(value);
      continue;
    }
    let separator = '';
    yield '[';
    for await (const slice of value) {
      if (slice.length === 0) continue;
      yield separator + JSON.stringify(slice).slice(1, -1);
      separator = ',';
      await nextTurn();
    }
    yield ']';
  }
  yield '}';
}

/**
 * Like `res.json(reply)`, where a list may be an async iterable of its slices. Such a list is never
 * whole in memory, and other requests are served between its slices.
 */
export async function sendInPieces(res, reply) {
  if (!Object.values(reply).some((value) => value?.[Symbol.asyncIterator])) return res.json(reply);
  await stream(piecesOf(reply), res.type('json'));
}

const formatQuery = record({ format: optional(choice(['xlsx', 'csv']), 'xlsx') });

/** Sends `sheet` as a download in the query's `format`. `fileName` has no extension. */
export async function sendSheet({ query }, res, fileName, sheet) {
  const { format } = parse(formatQuery, query);
  // The spreadsheet library is large, and most nights nobody asks for an export.
  const { writeSheet } = await import('../services/spreadsheets/write.js');
  res.attachment(`${fileName}.${format}`).set('Cache-Control', 'no-store');
  await stream(writeSheet(sheet, format), res);
}
