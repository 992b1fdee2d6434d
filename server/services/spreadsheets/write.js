// One sheet as a stream of .xlsx or .csv. Rows are pulled only as fast as the bytes are read.
import { Readable } from 'node:stream';
import { writeCsvStream } from 'hucre/csv';
import { writeXlsxStream } from 'hucre/xlsx';
import { guardText } from './formulas.js';

const MINUTES_IN_A_DAY = 24 * 60;

/** A spreadsheet's time is a part of a day. */
function partOfDay(time) {
  const [hours, minutes] = time.split(':').map(Number);
  return (hours * 60 + minutes) / MINUTES_IN_A_DAY;
}

// In .xlsx, "_x0041_" stands for "A", and hucre does not escape text that looks like that.
const escapeCodes = (text) => String(text).replace(/_(?=x[\dA-Fa-f]{4}_)/g, '_x005F_');

// Values are in the API's forms: 2.5 or "2.5", "2027-01-31", "04:30".
const TYPES = {
  // The format "@" keeps what is typed into the cell later as text too.
  text: { xlsx: escapeCodes, csv: (text) => guardText(String(text)), numFmt: '@', width: 24 },
  number: { xlsx: Number, csv: Number, width: 12 },
  date: { xlsx: (date) => new Date(date), csv: String, numFmt: 'yyyy-mm-dd', width: 12 },
  time: { xlsx: partOfDay, csv: String, numFmt: 'hh:mm', width: 12 },
};

const WRITERS = {
  xlsx: (rows, { name, columns }) =>
    writeXlsxStream(rows, {
      name,
      freezePane: { rows: 1 },
      columns: columns.map(({ heading, type, width = TYPES[type].width }) => ({
        header: heading,
        numFmt: TYPES[type].numFmt,
        width: Math.max(width, heading.length + 2),
      })),
    }),
  // Without the BOM, Excel reads UTF-8 as Windows text.
  csv: (rows, { columns }) =>
    writeCsvStream(rows, {
      headers: columns.map(({ heading }) => guardText(heading)),
      bom: true,
    }),
};

async function* cellsOf({ columns, rows }, format) {
  for await (const row of rows)
    yield columns.map(({ key, type }) =>
      row[key] == null || row[key] === '' ? null : TYPES[type][format](row[key]),
    );
}

/**
 * A sheet has a `name`, `columns` as `{ key, heading, type, width? }`, and `rows`: objects in a list
 * or an async iterable. A type is text, number, date or time.
 */
export const writeSheet = (sheet, format) =>
  Readable.fromWeb(WRITERS[format](cellsOf(sheet, format), sheet));
