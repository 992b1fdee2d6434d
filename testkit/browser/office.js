// Steps through the office's screens, at phone or desktop width.
import { expect } from '@playwright/test';
import { generateNight } from '../../scripts/night/generate.js';
import { newOffice } from '../bakery.js';
import { atDawn } from '../clock.js';
import { button, field } from './browser.js';
import { choice as chip, heading } from './driver.js';

export { chip, field, heading };

const SIDEBAR_FROM = 1024;
const IN_TAB_BAR = ['Dashboard', 'Planner', 'Orders', 'Stores'];

/** An organization with no records, far from its midnight. Gives its admin's client. */
export const emptyOffice = (server) => newOffice(server, atDawn(generateNight()).organization);

export const searchBox = (page) => page.getByRole('searchbox');

/** The cards of the list in front that hold this text. */
export const card = (page, text) => page.getByRole('button').filter({ hasText: text });

/** The error shown directly below a field. */
export const errorOf = (page, name) =>
  field(page, name).locator('xpath=ancestor::div[*[@role="alert"]][1]/*[@role="alert"]');

/** Presses a button of the question on screen. */
export const answer = (page, name) => button(page.getByRole('dialog'), name).click();

export async function openSection(page, title) {
  if (page.viewportSize().width >= SIDEBAR_FROM)
    return button(page.getByRole('navigation'), title).click();
  const inTabBar = IN_TAB_BAR.includes(title);
  await page.getByRole('tab', { name: inTabBar ? title : 'More' }).click();
  if (!inTabBar) await button(page, title).click();
}

/** Types into the fields of the form in front, by label. */
export async function fillIn(page, values) {
  for (const [label, value] of Object.entries(values)) await field(page, label).fill(value);
}

/** Saves the form in front, and waits until it has closed. */
export async function save(page) {
  await button(page, 'Save').click();
  await expect(button(page, 'Save')).toBeHidden();
}

export async function pick(page, label, text, option = text) {
  await field(page, label).fill(text);
  await page.getByRole('option', { name: option }).click();
}

export const A_STORE = {
  Name: 'Corner Café',
  Code: 'C1',
  Address: '1 Mill Lane',
  Coordinates: '48.21, 16.38',
  'Window opens': '04:00',
  'Window closes': '06:30',
};

// Each of these starts and ends on its list.

export async function addStore(page, values) {
  await button(page, 'Add store').click();
  await fillIn(page, { ...A_STORE, ...values });
  await save(page);
}

export async function addBoxProduct(page, { name, sku, kg, fragile }) {
  await button(page, 'Add product').click();
  await chip(page, 'Box').click();
  await fillIn(page, { Name: name, 'SKU barcode': sku, 'Kg per box': kg, 'Litres per box': '10' });
  if (fragile) await page.getByRole('switch', { name: 'Fragile' }).click();
  await save(page);
}

export async function addVehicle(page, { plate, kg, driver }) {
  await button(page, 'Add vehicle').click();
  await fillIn(page, { Plate: plate, 'Capacity in kg': kg, 'Capacity in litres': '4000' });
  if (driver) await pick(page, 'Driver', driver);
  await save(page);
}

export async function addLine(page, product, quantity) {
  await pick(page, 'Add product', product);
  await field(page, `Quantity of ${product}`).fill(quantity);
}

/** `lines` maps product names to quantities. */
export async function addOrder(page, { store, date, type, lines }) {
  await button(page, 'Add order').click();
  await pick(page, 'Store', store);
  if (date) await field(page, 'Delivery date').fill(date);
  if (type) await chip(page, type).click();
  for (const [product, quantity] of Object.entries(lines)) await addLine(page, product, quantity);
  await save(page);
}

/** Gives the invite's link. */
export async function invite(page, { name, email, role }) {
  await button(page, 'Invite').click();
  await fillIn(page, { Name: name, Email: email });
  await chip(page, role).click();
  await button(page, 'Create invite').click();
  const link = await inviteLinkOn(page);
  await button(page, 'Done').click();
  return link;
}

const inviteLinkOn = (page) => page.getByText(/\/app\/invite\?code=/).textContent();

export async function acceptInvite(page, link, password) {
  await page.goto(link);
  await page.getByLabel('Password', { exact: true }).fill(password);
  await button(page, 'Join').click();
}
