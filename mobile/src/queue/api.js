// The driver's calls. A Wi-Fi login page answers 200 too, so each call checks that the reply is ours.

// More tags would pass the server's limit on a header's size.
const MOST_TAGS = 500;

const knownRoutesHeader = (known) =>
  known.length > 0 && {
    'Known-Routes': known
      .slice(-MOST_TAGS)
      .map(({ tag }) => tag)
      .join(),
  };

/** A reply's routes, with each that it left out taken from `known`. */
const wholeRoutes = (routes, known) =>
  routes.map((route) => (route.unchanged ? known.find(({ tag }) => tag === route.tag) : route));

const FIRST_BYTE_MS = 15_000;
// Progress counts bytes handed to the system, whose buffer can take a whole photo at once.
const BUFFER_DRAIN_MS = 45_000;

export class ForeignReply extends Error {}
class Stalled extends Error {
  code = 'ETIMEDOUT';
}

export const isTimeout = (error) => ['ECONNABORTED', 'ETIMEDOUT'].includes(error.code);

/** Our server gives a message with every refusal. A Wi-Fi login page answers 401 or 403 too. */
export const isOurRefusal = (response) => typeof response?.data?.message === 'string';

/** Our server's words when it will never take what was sent, or null when trying again may help. */
export function refusalIn({ response }) {
  const isFinal = [400, 409, 413, 415].includes(response?.status);
  return isFinal && isOurRefusal(response) ? response.data.message : null;
}

function ours(reply, isOurs) {
  if (!isOurs(reply.data ?? {})) throw new ForeignReply('Something else answered for the server');
  return reply.data;
}

/** `http` is an axios instance that carries the server's address and this driver's token. */
export function createApi({ http, clock }) {
  async function withStallWatch({ signal, stalls, onProgress }, request) {
    const upload = new AbortController();
    const abort = () => upload.abort();
    let cancelWatch = clock.after(FIRST_BYTE_MS, abort);
    function onUploadProgress({ progress }) {
      if (upload.signal.aborted) return;
      cancelWatch();
      cancelWatch = clock.after(BUFFER_DRAIN_MS * (1 + stalls), abort);
      onProgress(progress ?? 0);
    }
    signal.addEventListener('abort', abort);
    try {
      return await request({ timeout: 0, signal: upload.signal, onUploadProgress });
    } catch (error) {
      throw upload.signal.aborted && !signal.aborted ? new Stalled('The upload stalled') : error;
    } finally {
      abort();
      cancelWatch();
      signal.removeEventListener('abort', abort);
    }
  }

  // The server is told of these and sends only those that changed. Otherwise every scan would
  // download all of the driver's routes again.
  let lastRoutes = [];

  return {
    /** `today` is null when nothing has changed since `etag`. */
    async getToday(etag, signal) {
      const known = lastRoutes;
      const reply = await http.get('/routes/today', {
        signal,
        headers: { ...(etag && { 'If-None-Match': etag }), ...knownRoutesHeader(known) },
        validateStatus: (status) => status === 200 || (status === 304 && Boolean(etag)),
      });
      const day = reply.status === 304 ? null : ours(reply, (body) => Array.isArray(body.routes));
      const today = day && { ...day, routes: wholeRoutes(day.routes, known) };
      lastRoutes = today?.routes ?? lastRoutes;
      return { today, etag: reply.headers.etag, serverTime: Date.parse(reply.headers.date) };
    },

    /** Fails with 412 if the server's last restore is not `restoreId`. */
    async postEvents(events, restoreId, signal) {
      const reply = await http.post('/events', { events, restoreId }, { signal });
      return ours(reply, ({ results, stops, routes }) =>
        [results, stops, routes].every(Array.isArray),
      );
    },

    async postImage(key, file, watch) {
      const form = new FormData();
      form.append('id', key);
      form.append('file', file);
      // Android refuses a form under axios's default type. Each platform adds its own boundary.
      const headers = { 'Content-Type': 'multipart/form-data' };
      const post = (config) => http.post('/media', form, { ...config, headers });
      const reply = await withStallWatch(watch, post);
      ours(reply, (body) => body.key === key);
    },

    async reportMissing(key, signal) {
      const reply = await http.post(`/media/${key}/missing`, {}, { signal });
      ours(reply, (body) => body.key === key);
    },

    async postPositions(positions, signal) {
      // 404 is for a route that a restore has taken away. Its positions have nowhere to go.
      const validateStatus = (status) => status === 200 || status === 404;
      const reply = await http.post('/positions', { positions }, { signal, validateStatus });
      ours(reply, (body) =>
        reply.status === 404 ? isOurRefusal(reply) : 'accepted' in Object(body),
      );
    },
  };
}
