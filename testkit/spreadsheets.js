// Files for imports, from rows of cells.
import { writeCsv } from 'hucre/csv';
import { writeXlsx } from 'hucre/xlsx';

export const csvOf = (rows, options) => writeCsv(rows, options);

/** A sheet is its rows, or a sheet as hucre takes it. */
export async function xlsxOf(...sheets) {
  const named = sheets.map((sheet, index) =>
    Array.isArray(sheet) ? { name: `Sheet${index + 1}`, rows: sheet } : sheet,
  );
  return Buffer.from(await writeXlsx({ sheets: named }));
}

export function fileForm(content) {
  const form = new FormData();
  form.append('file', new Blob([content]), 'file');
  return form;
}

export const importFile = (office, kind, content, query = {}) =>
  office.post(`/imports/${kind}?${new URLSearchParams(query)}`, fileForm(content));

/** Records under their API field names. */
export function tableOf(records) {
  const keys = Object.keys(records[0]);
  return [keys, ...records.map((record) => keys.map((key) => record[key] ?? null))];
}

/** A night's orders with a row for each line. `more` adds columns to every row. */
export const lineTableOf = ({ orders }, more) =>
  tableOf(
    orders.flatMap(({ storeCode, lines }) =>
      lines.map((line) => ({ storeCode, ...more, ...line })),
    ),
  );

/** A night's orders with shops down and products across. */
export function gridOf({ orders, products }) {
  const amountOf = (lines, { sku }) => Number(lines.find((line) => line.sku === sku)?.quantity);
  return [
    ['Shop', ...products.map(({ name }) => name)],
    ...orders.map(({ storeCode, lines }) => [
      storeCode,
      ...products.map((product) => amountOf(lines, product) || null),
    ]),
  ];
}

/** A file of each kind that any bakery can import. */
export const SMALL_FILES = {
  stores: 'name,address,lat,lng,window\nKiosk,Mill Lane,52,10,4-6',
  products: 'sku,name,category,unit,kg,litres\n77,Bun,pastry,piece,1,1',
  orders: 'store,date,product,quantity',
  'standing-orders': 'store,weekdays,product,quantity',
};
