// What the tests of the dashboard, planner, route and exception screens share.
import { expect } from '@playwright/test';
import { randomUUID } from 'node:crypto';
import { dateIn } from '#domain/time/calendar';
import { addDays } from '#domain/time/clock';
import { openBakery } from '../bakery.js';
import { atMidday } from '../clock.js';
import { photoOfGoods } from './door.js';
import { accessibilityFaults } from './layoutChecks.js';

/** `openBakery` at midday, for tomorrow, whose ETAs do not depend on when the test runs. */
export function tomorrowsBakery(server, options) {
  const { timezone } = atMidday({}).organization;
  return openBakery(server, { timezone, date: addDays(dateIn(timezone), 1), ...options });
}

/** Tomorrow's three shops, published on the first of two vans. */
export async function publishedRoute(server, options) {
  const bakery = await tomorrowsBakery(server, options);
  const route = await bakery.publish(0, [0, 1, 2]);
  return { ...bakery, route, stops: route.stops };
}

export async function storeImage(driver, key = randomUUID()) {
  await driver.upload(key, await photoOfGoods());
  return key;
}

export const sendPosition = (driver, route, { lat, lng }, minutesAgo = 0) => {
  const recordedAt = new Date(Date.now() - minutesAgo * 60_000).toISOString();
  return driver.post('/positions', { positions: [{ routeId: route.id, lat, lng, recordedAt }] });
};

/** How the screens name a `roadNight`'s "Shop 1". Any other name stays as it is. */
export const withStreet = (name) => (/^Shop \d+$/.test(name) ? `${name}, High Street` : name);

export const group = (page, name) =>
  page.getByRole('group', { name: withStreet(name), exact: true });
export const region = (page, name) => page.getByRole('region', { name, exact: true });
export const pin = (page, name) => region(page, 'Map').getByRole('button', { name });

/** The map's library logs each tile that it cannot load, and a banner that resizes it asks for more. */
export const MAP_OFFLINE = /^TypeError: Failed to fetch.*\/LeafletMap-/s;

/** Presses a row of the menu on screen. */
export const choose = (page, name) =>
  page.getByRole('dialog').getByRole('button', { name }).click();

/** Checks the screen in both themes. */
export async function expectAccessible(page) {
  for (const colorScheme of ['dark', 'light']) {
    await page.emulateMedia({ colorScheme });
    await expect.poll(() => accessibilityFaults(page)).toEqual([]);
  }
}
