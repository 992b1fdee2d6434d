// The lists that come from a spreadsheet and go out as one. A field's `type` says how its cells are
// read, and it is found under its key, its heading or any of its `names`. One that is `asked` can be
// given once for all rows. One that is `readOnly` is another way to write others, and is not exported.

const field = (key, heading, type, names, more) => ({
  key,
  heading,
  type,
  names: [key, heading, ...names.split(', ')],
  ...more,
});

const asked = { asked: true };
const readOnly = { readOnly: true };

const STORE_CODES =
  'code, store code, shop code, store no, shop no, store number, shop number, customer no, customer number, customer code, account, Kundennummer, Kundennr, Kd-Nr, Filialnummer, Filialnr';
const STORE_NAMES =
  'name, store, shop, store name, shop name, customer, customer name, branch, Filiale, Kunde, Laden';
const ADDRESSES =
  'street, street address, delivery address, Adresse, Anschrift, Straße, Strasse, Str';
const SKUS =
  'barcode, EAN, GTIN, UPC, product code, item code, item number, article number, Artikelnummer, Artikelnr, Art-Nr';
const PRODUCT_NAMES = 'product, product name, item, article, Artikel, Produkt, Bezeichnung';
const PACKAGES = 'packaging, pack, pack size, Verpackung, Gebinde';

const STORE_FIELDS = [
  field('code', 'Code', 'code', `${STORE_CODES}, Nummer`),
  field('name', 'Name', 'text', STORE_NAMES),
  field('address', 'Address', 'text', ADDRESSES),
  field('houseNumber', 'House number', 'code', 'house no, Hausnummer, Hausnr', readOnly),
  field('postcode', 'Postcode', 'code', 'postal code, zip, zip code, PLZ, Postleitzahl', readOnly),
  field('town', 'Town', 'text', 'city, Ort, Stadt', readOnly),
  field('lat', 'Latitude', 'degrees', 'Breite, Breitengrad'),
  field('lng', 'Longitude', 'degrees', 'lon, long, Länge, Längengrad'),
  field('place', 'Coordinates', 'place', 'position, GPS, map link, Koordinaten', readOnly),
  field('windowStart', 'Window start', 'time', 'from, window from, opens, earliest, von', asked),
  field('windowEnd', 'Window end', 'time', 'to, until, window to, closes, latest, bis', asked),
  field('window', 'Window', 'window', 'delivery window, Zeitfenster, Lieferzeit', readOnly),
  field('contactLabel', 'Contact', 'text', 'contact person, Kontakt, Ansprechpartner'),
  field('phone', 'Phone', 'code', 'telephone, tel, phone number, Telefon'),
  field('notes', 'Notes', 'text', 'note, comment, comments, Notiz, Hinweis, Bemerkung'),
  field('serviceMinutes', 'Minutes at the door', 'number', 'door time, Standzeit'),
  field('keyDrop', 'Key drop', 'flag', 'Schlüssel'),
  field('usualVehicleId', 'Usual van', 'text', 'van, vehicle, Fahrzeug'),
];

const PRODUCT_FIELDS = [
  field('sku', 'Barcode', 'newSku', `${SKUS}, code`),
  field('name', 'Name', 'text', PRODUCT_NAMES),
  field('category', 'Category', 'category', 'Kategorie, Warengruppe', asked),
  field('unitType', 'Unit', 'unit', 'sold by, ordered by, Einheit', asked),
  field('packageLabel', 'Package', 'text', PACKAGES),
  field('unitWeightKg', 'Weight (kg)', 'number', 'weight, kg, Gewicht, Gewicht (kg)', asked),
  field('unitVolumeL', 'Volume (L)', 'number', 'volume, litres, Volumen, Volumen (L)', asked),
  field('fragile', 'Fragile', 'flag', 'zerbrechlich, empfindlich'),
];

const orderFields = (...own) => [
  field('storeCode', 'Store code', 'code', `${STORE_CODES}, storeId`),
  field('storeName', 'Store', 'text', STORE_NAMES),
  field('address', 'Address', 'text', ADDRESSES, readOnly),
  ...own,
  field('type', 'Type', 'text', 'order type, Typ'),
  field('number', 'Order of the day', 'code', 'Lieferung'),
  field('sku', 'Barcode', 'sku', `${SKUS}, productId`),
  field('productName', 'Product', 'text', PRODUCT_NAMES),
  field('packageLabel', 'Package', 'text', PACKAGES),
  field('quantity', 'Quantity', 'number', 'qty, amount, ordered, Menge, Anzahl'),
  field('unitType', 'Unit', 'unit', 'Einheit', readOnly),
];

export const IMPORT_KINDS = {
  stores: { title: 'Stores', noun: 'store', fields: STORE_FIELDS },
  products: { title: 'Products', noun: 'product', fields: PRODUCT_FIELDS },
  orders: {
    title: 'Orders',
    noun: 'order',
    hasGrid: true,
    fields: orderFields(
      field('deliveryDate', 'Delivery date', 'date', 'date, Datum, Lieferdatum', asked),
    ),
  },
  'standing-orders': {
    title: 'Standing orders',
    noun: 'standing order',
    hasGrid: true,
    fields: orderFields(
      field('weekdays', 'Weekdays', 'weekdays', 'days, weekday, day, Tage, Wochentage', asked),
      field('active', 'Active', 'flag', 'aktiv'),
    ),
  },
};

export const fieldOf = (kind, key) => kind.fields.find((each) => each.key === key);
