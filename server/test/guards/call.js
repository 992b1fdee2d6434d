import { send } from '../../../scripts/night/client.js';

/** Resolves to `{ status, text }`, with "ok" for any success. */
export async function call(caller, { method, path }, { id, body, query = '' }) {
  const address = path.replace(/:\w+/, () => id) + query;
  const { ok, status, bytes } = await send(caller, method, address, body);
  const leadsToApp = path === '/' && status === 302;
  return { status: ok || leadsToApp ? 'ok' : status, text: String(bytes) };
}
