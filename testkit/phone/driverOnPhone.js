// The real queue on jest-expo's native modules, for a new signed-in driver.
import { sampleRoute } from '../route/sampleRoute.js';
import { AxiosError } from 'axios';
import { useSession } from '../../mobile/src/context/session';
import { queueOf } from '../../mobile/src/context/driverQueues';
import { http } from '../../mobile/src/services/http';

jest.mock('expo-crypto', () => ({ randomUUID: require('node:crypto').randomUUID }));

export const SIGNATURE = 'data:image/png;base64,iVBORw0KGgo=';
let drivers = 0;

/**
 * Only `GET /routes/today` is answered, with `server.route`. Every other call finds no signal,
 * unless `server.replies` has a function from its body to a reply.
 */
export async function driverOnPhone(route = sampleRoute()) {
  const server = { route, replies: {}, calls: [] };
  server.replies['/routes/today'] = () => {
    const { date, vehicle, utcOffsets } = route;
    return { date, vehicle, utcOffsets, routes: [server.route] };
  };
  http.defaults.adapter = async (config) => {
    server.calls.push(config);
    const reply = server.replies[config.url];
    if (!reply) throw new AxiosError('Network Error', 'ERR_NETWORK', config);
    const body = typeof config.data === 'string' ? JSON.parse(config.data) : config.data;
    return { status: 200, headers: {}, config, data: reply(body) };
  };

  drivers += 1;
  const user = { id: `driver-${drivers}`, role: 'driver', email: 'driver@bakery.example' };
  const session = { serverUrl: 'https://bakery.example', token: 'token', user, expired: false };
  useSession.setState({ ...session, ready: true });
  const queue = queueOf(user.id);
  await queue.refresh();

  const record = (action) => queue.record([{ routeId: route.id, ...action }]);
  async function deliver(stopId, photoKeys) {
    const signatureKey = await queue.keepImage(SIGNATURE);
    return record({ type: 'delivered', stopId, recipientName: 'Ada', signatureKey, photoKeys });
  }
  return { server, session, queue, record, deliver };
}
