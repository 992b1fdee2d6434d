import assert from 'node:assert/strict';

/** Asserts that a call is refused with `status` and a matching message. Returns the reply's body. */
export async function refused(status, call, message = /./) {
  const error = await call.then(
    () => assert.fail(`The call succeeded instead of answering ${status}`),
    (failure) => failure,
  );
  assert.equal(error.status, status, error.message);
  assert.match(error.body.message, message);
  return error.body;
}

export const statusOf = (call) =>
  call.then(
    () => 'ok',
    (error) => error.status ?? error.message,
  );

/** The bare response, for statuses and headers. */
export const fetchAs = (client, path, headers) =>
  fetch(client.url + path, { headers: { authorization: `Bearer ${client.token}`, ...headers } });

/** A call such as "PATCH /stores/1" with headers of its own. Gives `{ status, body, tag, headers }`. */
export async function rawCall({ url, token }, signature, body, headers) {
  const [method, path] = signature.split(' ');
  const reply = await fetch(url + path, {
    method,
    headers: { authorization: `Bearer ${token}`, 'content-type': 'application/json', ...headers },
    body: JSON.stringify(body),
  });
  const tag = reply.headers.get('etag');
  return { status: reply.status, body: await reply.json(), tag, headers: reply.headers };
}
