/** A call such as "PATCH /stores/1" with headers of its own. Gives `{ status, body, tag, headers }`. */
export async function send({ url, token }, signature, body, headers) {
  const [method, path] = signature.split(' ');
  const reply = await fetch(url + path, {
    method,
    headers: { authorization: `Bearer ${token}`, 'content-type': 'application/json', ...headers },
    body: JSON.stringify(body),
  });
  const tag = reply.headers.get('etag');
  return { status: reply.status, body: await reply.json(), tag, headers: reply.headers };
}
