/* global FileReader */
import { LIMITS } from '@bakery/domain/limits';

import { get, post, postOnce } from './api';
import { bytesOf, http, replyOf } from './http';

const HOLD_SECONDS = 5;
/** For a search, a PDF or a full-size photo. */
const PATIENT = { timeout: 90_000 };

const pathOf = (name) => (id) => `/${name}/${encodeURIComponent(id)}`;
const [route, stop, exception, media] = ['routes', 'stops', 'exceptions', 'media'].map(pathOf);

/** Every item of a paged list. */
export async function getAll(path, params) {
  const items = [];
  for (;;) {
    const page = await get(path, { ...params, limit: LIMITS.pageSize, offset: items.length });
    items.push(...page.items);
    if (page.items.length === 0 || items.length >= page.total) return items;
  }
}

export const routesApi = {
  overview: (date) => getAll('/routes/overview', { date }),
  onDate: (date) => getAll('/routes', { date }),
  openOrders: (date) => getAll('/orders', { date, status: 'open' }),
  get: (id) => get(route(id)),
  async getTagged(id) {
    const reply = await http.get(route(id));
    return { route: await replyOf(reply), tag: reply.headers.etag };
  },
  lastPlan: (date) => get('/routes/plan', { date }),
  placements: async (params) => (await get('/routes/placements', params)).items,
  availability: (id) => get(`${route(id)}/availability`),
  optimize: (request) => replyOf(http.post('/routes/optimize', request, PATIENT)),
  createDraft: (request, key) => postOnce('/routes', request, key),
  discardDraft: (id) => replyOf(http.delete(route(id))),
  addStop: (id, orderId) => post(`${route(id)}/stops`, { orderId }),
  setStops: (id, orderIds, tag) =>
    replyOf(http.put(`${route(id)}/stops`, { orderIds }, { headers: { 'If-Match': tag } })),
  publish: (id) => post(`${route(id)}/publish`, {}),
  labels: (id) => bytesOf({ ...PATIENT, url: `${route(id)}/labels` }),
  moreLabels: (id, data) =>
    bytesOf({ ...PATIENT, url: `${route(id)}/labels`, method: 'post', data }),
  runSheet: (id) => bytesOf({ ...PATIENT, url: `${route(id)}/sheet` }),
  change: (id, changes) => replyOf(http.patch(route(id), changes)),
};

export const stopsApi = {
  attempts: (params) => getAll('/stops/attempts', params),
  close: (id, closing) => post(`${stop(id)}/close`, closing),
  receipt: (id) => bytesOf({ ...PATIENT, url: `${stop(id)}/receipt` }),
};

export const positionsApi = {
  latest: () => getAll('/positions/latest'),
  track: (routeId) => getAll(`${route(routeId)}/track`),
};

export const exceptionsApi = {
  /** `{ items, total, tag }`. Given the `known` list, the server holds the call until that changes. */
  async nextOpen(known, signal) {
    const reply = await http.get('/exceptions', {
      params: { status: 'open', wait: known?.tag && HOLD_SECONDS },
      headers: { 'If-None-Match': known?.tag },
      validateStatus: (status) => status === 200 || status === 304,
      signal,
    });
    return reply.status === 304 ? known : { ...(await replyOf(reply)), tag: reply.headers.etag };
  },
  resolved: (limit) => get('/exceptions', { status: 'resolved', limit }),
  get: (id) => get(exception(id)),
  resolve: (id, resolution) => post(`${exception(id)}/resolve`, resolution),
  reschedule: (id, move) => post(`${exception(id)}/reschedule`, move),
  reassign: (id, move) => post(`${exception(id)}/reassign`, move),
};

/** A stored image as a data URI: an `<img>` cannot send the session's token itself. */
export async function fetchImage(key, size) {
  const { data } = await http.get(media(key), {
    ...PATIENT,
    params: { size },
    responseType: 'blob',
  });
  return new Promise((resolve, reject) => {
    const reader = new FileReader();
    reader.onload = () => resolve(reader.result);
    reader.onerror = () => reject(reader.error);
    reader.readAsDataURL(data);
  });
}
