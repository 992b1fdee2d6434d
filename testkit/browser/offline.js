// Steps for tests of the offline queue.
import { expect } from '@playwright/test';
import { generateNight } from '../../scripts/night/generate.js';
import { atDawn } from '../clock.js';
import { shown, waitForOfflineStart } from './browser.js';
import { signInAsDriver, startRoute } from './driver.js';

export const NO_SIGNAL = /ERR_INTERNET_DISCONNECTED|ERR_FAILED|ERR_ABORTED/;

export const openTab = (page, name) =>
  page.getByRole('tab', { name }).or(page.getByRole('link', { name })).click();

export const openToday = (page) => page.goto(new URL('/app/today', page.url()).href);

export const expectAllUploaded = (page) => expect(shown(page, 'All uploaded')).toBeVisible();

/** Publishes a night and starts its first route. Ends on Today, ready to lose the signal. */
export async function setOut(page, night, options = { stores: 3 }) {
  const published = await night.publish(atDawn(generateNight(options)));
  const route = await signInAsDriver(page, published);
  await startRoute(page);
  await expectAllUploaded(page);
  return {
    ...published,
    route,
    driver: published.driverOf(route),
    served: () => published.office.get(`/routes/${route.id}`),
  };
}

export async function loseSignal(page) {
  await waitForOfflineStart(page);
  await page.context().setOffline(true);
}

export const regainSignal = (page) => page.context().setOffline(false);
