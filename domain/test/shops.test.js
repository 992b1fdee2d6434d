import assert from 'node:assert/strict';
import { test } from 'node:test';
import { shopName, shopStreet } from '../text/shops.js';
import { someOf } from '../text/wording.js';

test('a shop is named with its street, however the address is written', () => {
  for (const [address, street] of [
    ['Celler Straße, 38114 Braunschweig', 'Celler Straße'],
    ['Celler Straße 30', 'Celler Straße 30'],
    ['12 High Street\nLeeds', '12 High Street'],
    ['12, rue Cler, 75007 Paris', '12, rue Cler'],
    ['شارع النيل 5، القاهرة', 'شارع النيل 5'],
  ]) {
    assert.equal(shopStreet({ address }), street);
    assert.equal(shopName({ name: 'Milkau', address }), `Milkau, ${street}`);
  }
});

test('a street is not said twice, and a name without an address stands alone', () => {
  assert.equal(shopName({ name: 'Café Am Markt', address: 'Am Markt, Celle' }), 'Café Am Markt');
  assert.equal(shopName({ name: 'Sackmann', address: 'Sack, Celle' }), 'Sackmann, Sack');
  assert.equal(shopName({ name: 'Milkau' }), 'Milkau');
});

test('twins show their codes', () => {
  const store = { name: 'Schaper', address: 'Hauptstraße 63, Wenden', code: 'B7', hasTwin: true };
  assert.equal(shopName(store), 'Schaper, Hauptstraße 63 (B7)');
  assert.equal(shopStreet(store), 'Hauptstraße 63 (B7)');
});

test('in a list of shops it is clear where each one ends', () => {
  const shops = ['Milkau, Sack', 'Aslan', 'Schaper, Damm'];
  assert.equal(someOf(shops, 2), 'Milkau, Sack; Aslan and 1 more');
  assert.equal(someOf(['Éclairs', 'Tart']), 'Éclairs, Tart');
});
