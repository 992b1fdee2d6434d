import { dateIn } from '@bakery/domain/time/calendar';
import { addDays } from '@bakery/domain/time/clock';
import { apiClient } from '../scripts/night/client.js';
import { addUser, enterNight } from '../scripts/night/enter.js';
import { generateNight } from '../scripts/night/generate.js';

/** A bakery's stores and products, on a stand-in or a server process. */
export async function openBakery({ url, setupCode, backUp, restore }, options) {
  const night = generateNight(options);
  const records = { ...night, vehicles: [], orders: [] };
  // Tomorrow's routes stay on the phone if midnight passes during a test.
  const date = addDays(dateIn(night.organization.timezone), 1);
  const { office, stores, products } = await enterNight({ url, setupCode, night: records });
  const productIdOf = (sku) => products.find((product) => product.sku === sku).id;
  let vans = 0;

  async function createOrder(index) {
    const lines = night.orders[index].lines.map(({ sku, quantity }) => ({
      productId: productIdOf(sku),
      quantity,
    }));
    const order = { storeId: stores[index].id, deliveryDate: date, type: 'store', lines };
    return (await office.post('/orders', order)).id;
  }

  /**
   * A new driver and van, with a published route to the stores at `indexes`. `onStage` is awaited
   * with "ordered" and "drafted" on the way.
   */
  async function sendVan(
    indexes = stores.map((_, index) => index),
    { startTime = night.startTime, onStage = () => {} } = {},
  ) {
    vans += 1;
    const driver = await addUser(office, 'driver', `Driver ${vans}`);
    const van = { plate: `VAN-${vans}`, capacityKg: 90_000, capacityL: 900_000 };
    const { id: vehicleId } = await office.post('/vehicles', { ...van, driverId: driver.user.id });
    const orderIds = [];
    for (const index of indexes) orderIds.push(await createOrder(index));
    await onStage('ordered');
    const { id } = await office.post('/routes', { date, vehicleId, startTime });
    await office.put(`/routes/${id}/stops`, { orderIds });
    await onStage('drafted');
    return { driver, route: await office.post(`/routes/${id}/publish`) };
  }

  const addSpareDriver = () => addUser(office, 'driver', `Spare ${vans}`);

  /** Restores a stand-in's backup, and signs the office and `drivers` in again. */
  async function restoreBackup(backup, drivers) {
    await restore(backup);
    for (const user of [office, ...drivers]) {
      const { email, password } = user;
      const { token } = await apiClient(url).post('/auth/login', { email, password });
      Object.assign(user, apiClient(url, token));
    }
  }

  return { office, sendVan, addSpareDriver, backUp, restoreBackup };
}
