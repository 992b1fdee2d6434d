import { formatQuantity } from '@bakery/domain/goods/quantities';
import { weekdayName } from '@bakery/domain/text/times';
import { choose } from '../../../components/confirm';

// For fields whose name is not their label.
const LABELS = {
  lat: 'Latitude',
  lng: 'Longitude',
  depotLat: 'Depot latitude',
  depotLng: 'Depot longitude',
  timezone: 'Time zone',
  windowStart: 'Window opens',
  windowEnd: 'Window closes',
  serviceMinutes: 'Minutes per stop',
  marginMinutes: 'Safety margin',
  usualVehicleId: 'Usual van',
  contactLabel: 'Contact role',
  sku: 'SKU barcode',
  unitType: 'Ordered by',
  unitWeightKg: 'Kg per unit',
  unitVolumeL: 'Litres per unit',
  packageLabel: 'Package size',
  capacityKg: 'Capacity in kg',
  capacityL: 'Capacity in litres',
  displayName: 'Name',
  weekdays: 'Delivery days',
};

/** "deliveryDate" gives "Delivery date", and "storeId" gives "Store". */
function labelOf(field) {
  const words = field.replace(/Id$/, '').replace(/[A-Z]/g, (letter) => ` ${letter.toLowerCase()}`);
  return LABELS[field] ?? words[0].toUpperCase() + words.slice(1);
}

function valueText(field, value, record) {
  if (value == null) return 'none';
  if (field === 'lines') return formatQuantity(value.quantity, value.unitType);
  if (field === 'weekdays') return value.map(weekdayName).join(', ');
  if (field === 'storeId') return record.shopName;
  if (field.endsWith('Id')) return record[field.replace(/Id$/, 'Name')] ?? 'another';
  if (typeof value === 'boolean') return value ? 'on' : 'off';
  return `“${value}”`;
}

function subjectOf({ field, key }, records) {
  if (field === 'speedKmhByHour') return `Speed from ${key}:00`;
  if (field !== 'lines') return labelOf(field);
  return records.flatMap(({ lines }) => lines).find((line) => line.productId === key).name;
}

/** Shows mergeEdits' `clashes`. Resolves to "mine", "theirs", or false to go on editing. */
export function askWhoseStays(clashes, typed, current) {
  const lines = clashes.map((clash) => {
    const theirs = valueText(clash.field, clash.theirs, current);
    const mine = valueText(clash.field, clash.mine, typed);
    return `${subjectOf(clash, [current, typed])}\nTheirs: ${theirs}\nYours: ${mine}`;
  });
  return choose({
    title: 'Someone else changed this too',
    message: [...lines, 'Your other changes are saved either way.'].join('\n\n'),
    choices: [
      { value: 'mine', label: 'Save yours' },
      { value: 'theirs', label: 'Keep theirs' },
    ],
    cancelLabel: 'Keep editing',
  });
}
