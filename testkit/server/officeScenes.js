// A stand-in in a process of its own, since the server cannot run inside jest. Each message names
// a scene, and is answered with a new bakery in that state.
import { addUser } from '../../scripts/night/enter.js';
import { newOffice } from '../bakery.js';
import { runClockFrom } from '../clock.js';
import { perform, proof, report, routeEvent } from '../events.js';
import { at } from '../route/sampleRoute.js';
import { onTheRoad } from '../scenes.js';
import { startStandIn } from './standIn.js';

const server = await startStandIn();

const SCENES = {
  /** The first shop is delivered, with its signature still uploading, and the second is closed. */
  async onTheRoad({ provenAtShop = 0 }) {
    runClockFrom(at('03:50'));
    const { office, driver, route, stops } = await onTheRoad(server, { vans: [{}] });
    runClockFrom(at('04:31'));
    const closed = report(stops[1], { at: at('04:30') });
    const start = routeEvent('route_started', route, { at: at('04:00') });
    const { lat, lng } = stops[provenAtShop].store;
    await perform(driver, start, proof(stops[0], { at: at('04:15'), lat, lng }), closed);
    return { client: office, route, reportId: closed.id };
  },

  /** One store and one product, on 1 March. */
  async firstRecords({ role }) {
    runClockFrom('2027-03-01T12:00:00Z');
    const office = await newOffice(server);
    const store = await office.addStore({ name: 'Corner Café' });
    const cake = await office.addProduct({ sku: 'CAKE', name: 'Cream cake', fragile: true });
    const client = role === 'admin' ? office : await addUser(office, role, 'Colleague');
    return { client, store, cake };
  },
};

process.on('message', async ({ scene, ...options }) => process.send(await SCENES[scene](options)));
process.on('disconnect', server.close);
process.send('ready');
