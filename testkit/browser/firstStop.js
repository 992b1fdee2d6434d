// A short way to the door for tests that need particular goods.
import { generateNight } from '../../scripts/night/generate.js';
import { atMidday } from '../clock.js';
import { button } from './browser.js';
import { signInAtStop, tickGoods } from './driver.js';

export const goods = (name, sku, unitType, quantity, fragile = false) => ({
  name,
  sku,
  unitType,
  quantity,
  fragile,
  category: 'finished',
  unitWeightKg: '0.1',
  unitVolumeL: '0.2',
});

export const ROLLS = goods('Kaiser roll', '2900000000018', 'piece', '120');
export const DOUGH = goods('Rye dough', '2900000000063', 'weight', '5');
export const CAKE = goods('Cream cake', '2900000000049', 'box', '3', true);

/** One van's night: each of `orders` is a list of `goods`, and the first is due first. */
export function nightWith(...orders) {
  const night = atMidday(generateNight({ stores: orders.length, linesPerOrder: 60 }));
  night.stores.forEach((store, index) =>
    Object.assign(store, { windowStart: `0${4 + index}:00`, windowEnd: `0${4 + index}:50` }),
  );
  const products = [...new Set(orders.flat())].map(({ quantity, ...product }) => product);
  const linesOf = (index) => orders[index].map(({ sku, quantity }) => ({ sku, quantity }));
  return {
    ...night,
    products,
    orders: night.orders.map((order, index) => ({ ...order, lines: linesOf(index) })),
  };
}

/** Signs in and opens the first stop. `stored()` gives that stop as the server has it. */
export async function driveToFirstStop(page, published) {
  const [route] = published.routes;
  await signInAtStop(page, published, route.stops[0]);
  const stored = async () => (await published.office.get(`/routes/${route.id}`)).stops[0];
  return { route, stop: route.stops[0], stored };
}

/** As `driveToFirstStop`, and on to Scan. */
export async function openScan(page, published) {
  const visit = await driveToFirstStop(page, published);
  await button(page, 'Scan goods').click();
  await button(page, 'Continue to proof').waitFor();
  return visit;
}

/** As `driveToFirstStop`, and on to the proof with every line ticked. */
export async function openProof(page, published) {
  const visit = await driveToFirstStop(page, published);
  await tickGoods(page);
  return visit;
}

export const scanRow = (page, { name }) =>
  page.getByRole('group', { name: 'Lines' }).getByRole('button', { name });
