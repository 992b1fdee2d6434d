// A published night whose orders and stores the office edits in place.
import { MINUTE } from '#domain/time/clock';
import { BEFORE_DAWN, pinClock } from '../../../testkit/clock.js';

export const USUAL = { rolls: '12', cake: '3', dough: '2.5' };

export const amountsOf = ({ lines }) =>
  Object.fromEntries(lines.map((line) => [line.sku, line.quantity]));

/** Each edit by the office comes a minute after what went before, and a minute before what follows. */
export async function changingNight(server, t, options) {
  const clock = pinClock(BEFORE_DAWN, t);
  const bakery = await server.onTheRoad(options);
  const { office, orders, products, stores, route, reread, exceptions } = bakery;
  async function edit(path, changes) {
    clock.advance(MINUTE);
    return office.patch(path, changes).finally(() => clock.advance(MINUTE));
  }
  const linesOf = (amounts) =>
    Object.entries(amounts).map(([sku, quantity]) => ({
      productId: products.find((product) => product.sku === sku).id,
      quantity,
    }));
  return {
    ...bakery,
    changeOrder: (amounts, index = 0) =>
      edit(`/orders/${orders[index].id}`, { lines: linesOf(amounts) }),
    changeStore: (changes, index = 0) => edit(`/stores/${stores[index].id}`, changes),
    firstStop: async () => (await reread(route)).stops[0],
    notes: async () =>
      (await exceptions())
        .map(({ note }) => note)
        .filter((note) => note?.startsWith('The delivery to')),
  };
}
