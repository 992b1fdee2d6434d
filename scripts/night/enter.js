import { randomUUID } from 'node:crypto';
import { dateIn } from '#domain/time/calendar';
import { apiClient } from './client.js';

const signedIn = (url, { token, user }, password) => ({
  ...apiClient(url, token),
  user,
  email: user.email,
  password,
});

/** Creates the organization. Returns its admin's client, which also has `user`, `email`, `password`. */
export async function setUpOrganization({ url, setupCode, organization, emailDomain, password }) {
  const admin = {
    email: `office@${emailDomain ?? `${randomUUID().slice(0, 8)}.example`}`,
    password: password ?? randomUUID(),
    displayName: 'Office',
  };
  const session = await apiClient(url).post('/setup', { code: setupCode, organization, admin });
  return signedIn(url, session, admin.password);
}

/** Invites a user and accepts for them. Returns their client. */
export async function addUser(admin, role, displayName) {
  const mailbox = displayName.toLowerCase().replace(/\W/g, '');
  const email = admin.email.replace(/^[^@]+/, mailbox);
  const { inviteCode } = await admin.post('/users/invite', { email, displayName, role });
  const acceptance = { code: inviteCode, password: admin.password };
  const session = await apiClient(admin.url).post('/auth/accept-invite', acceptance);
  return signedIn(admin.url, session, admin.password);
}

async function createEach(items, create) {
  const created = [];
  for (const [index, item] of items.entries()) created.push(await create(item, index));
  return created;
}

function idFinder(records, key) {
  const ids = new Map(records.map((record) => [record[key].toLowerCase(), record.id]));
  return (value) => {
    const id = ids.get(String(value).trim().toLowerCase());
    if (!id) throw new Error(`An order names the ${key} "${value}", which the night does not list`);
    return id;
  };
}

/** Enters a night's records and orders through the public API, with a driver for each van. */
export async function enterNight({ night, date, ...server }) {
  const office = await setUpOrganization({ ...server, organization: night.organization });
  const deliveryDate = date ?? dateIn(night.organization.timezone);
  const products = await createEach(night.products, (product) => office.post('/products', product));
  const stores = await createEach(night.stores, (store) => office.post('/stores', store));
  const drivers = await createEach(night.vehicles, (_, index) =>
    addUser(office, 'driver', `Driver ${index + 1}`),
  );
  const vehicles = await createEach(night.vehicles, (vehicle, index) =>
    office.post('/vehicles', { ...vehicle, driverId: drivers[index].user.id }),
  );
  const [storeIdOf, productIdOf] = [idFinder(stores, 'code'), idFinder(products, 'sku')];
  const orders = await createEach(night.orders, ({ storeCode, type, lines }) =>
    office.post('/orders', {
      storeId: storeIdOf(storeCode),
      deliveryDate,
      type,
      lines: lines.map(({ sku, quantity }) => ({ productId: productIdOf(sku), quantity })),
    }),
  );
  return { night, date: deliveryDate, office, drivers, products, stores, vehicles, orders };
}

/** Optimizes an entered night and publishes it. `driverOf(route)` gives that driver's client. */
export async function publishNight(entered, { seconds } = {}) {
  const { night, date, office, drivers, vehicles } = entered;
  const { routes: drafts, unplanned } = await office.post('/routes/optimize', {
    date,
    depot: { lat: night.organization.depotLat, lng: night.organization.depotLng },
    vehicleIds: vehicles.map((vehicle) => vehicle.id),
    startTime: night.startTime,
    seconds,
  });
  const routes = await createEach(drafts, (draft) => office.post(`/routes/${draft.id}/publish`));
  const driverOf = (route) => drivers.find((driver) => driver.user.id === route.driverId);
  return { ...entered, routes, unplanned, driverOf };
}
