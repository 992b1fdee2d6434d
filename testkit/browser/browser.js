// What the browser tests and the browser benchmarks share.
import { apiClient } from '../../scripts/night/client.js';
import { findChromium } from '../../scripts/support/programs.js';
import { FONT_SETTINGS } from './fonts.js';

export const LAUNCH_OPTIONS = {
  executablePath: findChromium(),
  args: ['--disable-gpu', '--disable-quic'],
  env: { ...process.env, ...FONT_SETTINGS },
};

// A zone far from every test bakery's, so that a time shown in the device's own zone stands out.
const ANY_DEVICE = { timezoneId: 'Pacific/Honolulu', locale: 'en-GB' };
export const PHONE = { ...ANY_DEVICE, viewport: { width: 390, height: 844 }, hasTouch: true };
export const DESKTOP = { ...ANY_DEVICE, viewport: { width: 1366, height: 850 }, hasTouch: false };

/** Opens `path` below /app/ in a new session of one of scripts/night's clients. */
export async function signIn(page, { url, appUrl = url, email, password }, path = '') {
  const session = await apiClient(url).post('/auth/login', { email, password });
  const script = await page.addInitScript(
    (stored) => localStorage.setItem('session', stored),
    JSON.stringify(session),
  );
  await page.goto(`${appUrl}/app/${path}`);
  await script.dispose();
  await page.getByRole('heading').first().waitFor();
}

/** As `signIn`, by typing into the sign-in form. */
export async function signInOnScreen(page, { url, email, password }, path = '') {
  await page.goto(`${url}/app/${path}`);
  await page.getByLabel('Email').fill(email);
  await page.getByLabel('Password', { exact: true }).fill(password);
  await page.getByRole('button', { name: 'Sign in' }).click();
  await page.getByLabel('Email').waitFor({ state: 'detached' });
}

/** Waits until the app would start with no network. The test needs `serviceWorkers: 'allow'`. */
export const waitForOfflineStart = (page) =>
  page.waitForFunction(() => navigator.serviceWorker.controller?.state === 'activated');

/** Text on the screen in front: a stack keeps the ones behind it in the page, hidden. */
export const shown = (page, text, options) =>
  page.getByText(text, options).filter({ visible: true });

export const button = (page, name) => page.getByRole('button', { name, exact: true });

export const field = (page, name) => page.getByRole('textbox', { name, exact: true });
