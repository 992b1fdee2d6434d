// What the driver is told of edits in place.
import { formatQuantity } from '../goods/quantities.js';
import { shopName } from '../text/shops.js';
import { asOfVersion, differencesBetween } from './changes.js';

/** "Wheat roll 83 → 103", "Dough 2 → 2.5 kg" */
const describeDifference = ({ name, unitType, from, to }) =>
  `${name} ${from} → ${unitType === 'piece' ? to : formatQuantity(to, unitType)}`;

const newOrGone = (noun, value) => (value ? `New ${noun}: ${value}` : `No ${noun} any more`);

function describeStoreEdits(before, now) {
  const differs = (...fields) =>
    fields.some((name) => (before[name] ?? null) !== (now[name] ?? null));
  return [
    differs('name') && `Was called ${before.name}`,
    differs('address') && `New address: ${now.address}`,
    differs('lat', 'lng') && 'New place on the map',
    differs('windowStart', 'windowEnd') && `New window: ${now.windowStart}–${now.windowEnd}`,
    differs('keyDrop') && (now.keyDrop ? 'Key drop is now allowed' : 'No key drop any more'),
    differs('contactLabel') && newOrGone('contact', now.contactLabel),
    differs('phone') && newOrGone('phone number', now.phone),
    differs('notes') && newOrGone('notes', now.notes),
  ].filter(Boolean);
}

/** `[shop, edits]`, with an edit a line, for each shop among `stops` that has changed since that version of their route. */
export function describeEditsSince(stops, version) {
  const stores = new Map(stops.map(({ store }) => [store.id, store]));
  return [...stores.values()].flatMap((store) => {
    const own = stops.filter((stop) => stop.store.id === store.id);
    const goods = own.flatMap((stop) => differencesBetween(asOfVersion(stop, version), stop));
    const details = own.flatMap((stop) =>
      describeStoreEdits(asOfVersion(stop, version).store, store),
    );
    const edits = [...goods.map(describeDifference), ...new Set(details)];
    return edits.length > 0 ? [[shopName(store), edits.join('\n')]] : [];
  });
}
