import { http, replyOf } from './http';

export const get = (path, params) => replyOf(http.get(path, { params }));
export const post = (path, body) => replyOf(http.post(path, body));
const patch = (path, body, tag) =>
  replyOf(http.patch(path, body, { headers: { 'If-Match': tag } }));

/** A record with the `tag` that makes a change to it fail once someone else has changed it. */
async function open(path) {
  const reply = await http.get(path);
  return { record: await replyOf(reply), tag: reply.headers.etag };
}

/** The same `key` again makes nothing, and gives the first `record` with `isReplay`. */
export async function postOnce(path, body, key) {
  const reply = await http.post(path, body, { headers: { 'Idempotency-Key': key } });
  return {
    record: await replyOf(reply),
    isReplay: reply.headers['idempotent-replayed'] === 'true',
  };
}

const listed = (name) => ({ name, list: (params) => get(`/${name}`, params) });

/** The calls on one kind of record. `name` also starts its query keys. */
function resource(name) {
  const pathOf = (id) => `/${name}/${encodeURIComponent(id)}`;
  return {
    ...listed(name),
    get: (id) => get(pathOf(id)),
    open: (id) => open(pathOf(id)),
    create: (values, key) => postOnce(`/${name}`, values, key),
    update: (id, changes, tag) => patch(pathOf(id), changes, tag),
    remove: (id) => replyOf(http.delete(pathOf(id))),
  };
}

export const storesApi = {
  ...resource('stores'),
  pins: (params) => get('/stores/pins', params),
  doorTime: (id) => get(`/stores/${id}/door-time`),
};
export const productsApi = resource('products');
export const vehiclesApi = resource('vehicles');
export const closedDaysApi = resource('closed-days');
export const driversApi = listed('drivers');

export const standingOrdersApi = {
  ...resource('standing-orders'),
  remove: (id) =>
    replyOf(
      http.delete(`/standing-orders/${id}`, { headers: { Prefer: 'return=representation' } }),
    ),
};

export const ordersApi = {
  ...resource('orders'),
  cancel: (id) => post(`/orders/${id}/cancel`),
  merge: (orderIds, key) => postOnce('/orders/merge', { orderIds }, key),
};

export const usersApi = {
  ...resource('users'),
  invite: (person, key) => postOnce('/users/invite', person, key),
};

export const organizationApi = {
  get: () => get('/organization'),
  open: () => open('/organization'),
  punctuality: () => get('/organization/punctuality'),
  update: (_id, changes, tag) => patch('/organization', changes, tag),
};

export const accountApi = {
  changePassword: (passwords) => post('/auth/password', passwords),
  // The invite may be for another server than the session's, which must not get its token.
  lookUpInvite: (baseURL, code) =>
    replyOf(
      http.post('/auth/invite', { code }, { baseURL, headers: { Authorization: undefined } }),
    ),
};
