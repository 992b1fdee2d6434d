/** Resolves to `{ status, text }`, with "ok" for any success. */
export async function call({ url, token }, { method, path }, { id, body, query = '' }) {
  const isJson = body !== undefined && !(body instanceof FormData);
  const response = await fetch(url + path.replace(/:\w+/, () => id) + query, {
    method,
    headers: {
      ...(token && { authorization: `Bearer ${token}` }),
      ...(isJson && { 'content-type': 'application/json' }),
    },
    body: isJson ? JSON.stringify(body) : body,
  });
  return { status: response.ok ? 'ok' : response.status, text: await response.text() };
}
