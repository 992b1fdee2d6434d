import { pipeline } from 'node:stream/promises';
import { setImmediate as nextTurn } from 'node:timers/promises';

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
  try {
    await pipeline(piecesOf(reply), res.type('json'));
  } catch (error) {
    // The caller has left, as a search field does at each new letter.
    if (error.code !== 'ERR_STREAM_PREMATURE_CLOSE') throw error;
  }
}
