// The office's app on jest-expo's native modules, signed in to the real server.
import { fork } from 'node:child_process';
import { once } from 'node:events';
import { request } from 'node:http';
import { buffer } from 'node:stream/consumers';
import { AxiosError } from 'axios';
import { useSession } from '../../mobile/src/context/session.js';
import { connectHttp, http } from '../../mobile/src/services/http.js';

let server;
let callsInFlight;

async function nextMessage() {
  const ended = once(server, 'exit').then(() => Promise.reject(new Error('The server ended')));
  const [message] = await Promise.race([once(server, 'message'), ended]);
  return message;
}

beforeAll(() => {
  // A real server answers in its own time, outside any `act`, so these tests wait for what they see.
  globalThis.IS_REACT_ACT_ENVIRONMENT = false;
  server = fork(require.resolve('../server/officeScenes.js'), { execArgv: [] });
  return nextMessage();
});
afterEach(() => callsInFlight.forEach((call) => call.destroy()));
afterAll(() => server.disconnect());

/** React Native's XMLHttpRequest has no network under jest. A call that a test outlives never ends. */
function overNode(config) {
  const options = { method: config.method, headers: config.headers.toJSON(), agent: false };
  return new Promise((resolve) => {
    const call = request(http.getUri(config), options, async (reply) => {
      const bytes = await buffer(reply).catch(() => null);
      if (!bytes) return;
      const isFile = config.responseType === 'arraybuffer';
      const data = isFile ? Uint8Array.from(bytes).buffer : bytes.toString();
      resolve({ status: reply.statusCode, headers: reply.headers, config, data });
    });
    callsInFlight.push(call.on('error', () => {}).end(config.data));
  });
}

/**
 * Signs in to a new bakery from server/officeScenes.js, and returns what that scene made. `sent`
 * gains `[path, body]` for each change, and `replies` has the last reply by path. Set `isOnline` to
 * false for no signal.
 */
export async function officeOnPhone(scene, options) {
  callsInFlight = [];
  server.send({ scene, ...options });
  const { client, ...made } = await nextMessage();
  const phone = { ...made, serverUrl: client.url, isOnline: true, sent: [], replies: {} };

  http.defaults.adapter = async (config) => {
    if (!phone.isOnline) throw new AxiosError('Network Error', 'ERR_NETWORK', config);
    if (config.method !== 'get') phone.sent.push([config.url, JSON.parse(config.data)]);
    const reply = await overNode(config);
    phone.replies[config.url] = reply.data;
    if (config.validateStatus(reply.status)) return reply;
    throw new AxiosError(`Status ${reply.status}`, 'ERR_BAD_RESPONSE', config, null, reply);
  };
  const { url: serverUrl, token, user } = client;
  connectHttp({ serverUrl, token });
  useSession.setState({ ready: true, serverUrl, token, user });
  return phone;
}
