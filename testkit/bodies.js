// Valid request bodies, each with a code of its own.
let serial = 0;

export const storeBody = (values) => ({
  code: `STORE-${++serial}`,
  name: `Store ${serial}`,
  address: '1 Mill Lane',
  lat: 52.27,
  lng: 10.53,
  windowStart: '04:00',
  windowEnd: '06:00',
  ...values,
});

export const productBody = (values) => ({
  sku: `P${++serial}`,
  name: `Product ${serial}`,
  category: 'finished',
  unitType: 'box',
  unitWeightKg: 2,
  unitVolumeL: 10,
  ...values,
});

export const vehicleBody = (values) => ({
  plate: `VAN ${++serial}`,
  capacityKg: 500,
  capacityL: 4000,
  ...values,
});

/** Order lines from `[product, quantity]` pairs. */
export const linesOf = (...pairs) =>
  pairs.map(([product, quantity]) => ({ productId: product.id, quantity }));
