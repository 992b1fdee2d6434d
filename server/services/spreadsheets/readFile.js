// Turns a file's bytes into sheets of cells. It runs in a worker thread, under a cap on memory.
import { finished } from 'node:stream/promises';
import chardet from 'chardet';
import { greatest } from 'd3-array';
import { readXlsx } from 'hucre/xlsx';
import iconv from 'iconv-lite';
import Papa from 'papaparse';
import yauzl from 'yauzl';
import { LIMITS } from '#domain/limits';
import { isEmptyCell } from '#domain/spreadsheets/cells';
import { HttpError } from '../errors.js';
import { unguardText } from './formulas.js';

const ZIP_START = '504b0304';
// Excel's format before 2007, and any workbook with a password.
const OLE_START = 'd0cf11e0';

const FAILURES = /^#(N\/A|NV|DIV\/0!|NAME\?|(REF|BEZUG|VALUE|WERT|NUM|ZAHL|NULL)!)$/;

// "00000" or "0####", perhaps after a locale and before a format for text: "[$-407]00000;@".
const ZERO_FILLED = /^(?:\[\$-\w+\])?(0[0#]+)(?:;|$)/;

const unreadable = () =>
  new HttpError(400, 'This file cannot be read. Save it as .xlsx or .csv, without a password.');

const tooLarge = (what) => new HttpError(413, `The file has more than ${what}. Split it up.`);

/** Collects the rows that hold something, and refuses the first one past a limit. */
function rowCollector() {
  let count = 0;
  return (rows, row, cells, mergedWith) => {
    const width = cells.findLastIndex((cell) => !isEmptyCell(cell)) + 1;
    if (width === 0) return;
    if (width > LIMITS.importColumns) throw tooLarge(`${LIMITS.importColumns} columns`);
    if ((count += 1) > LIMITS.importRows) throw tooLarge(`${LIMITS.importRows} rows`);
    rows.push({ row, cells: cells.slice(0, LIMITS.importColumns), mergedWith });
  };
}

/** Unpacks every part once without keeping it: yauzl fails one that is larger than it claims. */
async function checkUnpackedSize(bytes) {
  const zip = await yauzl.fromBufferPromise(bytes);
  let size = 0;
  for await (const entry of zip.eachEntry()) {
    size += entry.uncompressedSize;
    if (size > LIMITS.importUnpackedBytes)
      throw tooLarge(`${LIMITS.importUnpackedBytes / 2 ** 20} MB when unpacked`);
    await finished((await zip.openReadStreamPromise(entry)).resume());
  }
}

const failedFormula = (shown) => ({ error: `The formula gives ${shown}` });

function workbookCell(value, { type, formula, style } = {}) {
  if (type === 'error' || (formula !== undefined && FAILURES.test(value)))
    return failedFormula(value);
  if (formula !== undefined && value === null)
    return { error: 'The formula has no result yet. Open the file and save it again.' };
  if (typeof value !== 'number') return value;
  // The format "00000" shows the zeros that the number has lost.
  const [, digits] = ZERO_FILLED.exec(style?.numFmt) ?? [];
  if (digits && Number.isInteger(value) && value >= 0)
    return String(value).padStart(digits.length, '0');
  // A spreadsheet shows 15 digits, which hides that 0.1 * 3 is 0.30000000000000004.
  return Number(value.toPrecision(15));
}

/**
 * A cell merged downwards, such as a shop beside its lines, is copied into each row that holds
 * something. Gives for each row the columns that a merged cell covers, with the column of its value.
 */
function spreadMerges(grid, merges) {
  const mergedWith = [];
  for (const { startRow, endRow, startCol, endCol } of merges) {
    const cover = (row, column) => ((mergedWith[row] ??= {})[column] = startCol);
    const lastCol = Math.min(endCol, LIMITS.importColumns);
    for (let column = startCol + 1; column <= lastCol; column += 1) cover(startRow, column);
    for (let row = startRow + 1; row <= Math.min(endRow, grid.length - 1); row += 1) {
      if (grid[row].every(isEmptyCell)) continue;
      grid[row][startCol] = grid[startRow][startCol];
      cover(row, startCol);
    }
  }
  return mergedWith;
}

async function readWorkbook(bytes) {
  await checkUnpackedSize(bytes);
  const isShown = ({ hidden, veryHidden }) => !hidden && !veryHidden;
  const { sheets } = await readXlsx(bytes, { readStyles: true, sheets: isShown });
  const collect = rowCollector();
  return sheets.map(({ name, rows: values, cells: details, merges = [] }) => {
    const grid = values.map((cells, row) =>
      cells.map((value, column) => workbookCell(value, details?.get(`${row},${column}`))),
    );
    const mergedWith = spreadMerges(grid, merges);
    const rows = [];
    grid.forEach((cells, index) => collect(rows, index + 1, cells, mergedWith[index]));
    return { name, rows };
  });
}

function textCell(text) {
  if (FAILURES.test(text)) return failedFormula(text);
  // Other programs write ="0012" to keep the zeros.
  return /^="([^"]*)"$/.exec(text)?.[1] ?? unguardText(text);
}

/** The one that splits the most rows. A comma comes last, since numbers and addresses hold it too. */
function delimiterOf(text) {
  const start = text.trimStart().slice(0, 20_000);
  const splitRows = (delimiter) =>
    Papa.parse(start, { delimiter, preview: 50 }).data.filter((cells) => cells.length > 1).length;
  return greatest(['\t', ';', '|', ','], splitRows);
}

/** Telling the encoding takes half a second a megabyte, and plain ASCII says nothing about it. */
function sampleOf(bytes) {
  const firstAccent = bytes.findIndex((byte) => byte > 127);
  const start = Math.max(0, firstAccent - 1000);
  const sample = bytes.toString('latin1', start, start + 50_000);
  // The library is sure of UTF-8 only from the fourth accent on, so the first is repeated.
  // Four more copies, each with the byte after it, keep two-byte characters whole.
  return Buffer.from(sample.replace(/[\x80-\xff]+.?/s, '$&'.repeat(5)), 'latin1');
}

function readText(bytes) {
  const text = iconv.decode(bytes, chardet.detect(sampleOf(bytes))).replace(/\r\n?/g, '\n');
  if (text.includes('\0')) throw unreadable();
  const [rows, collect] = [[], rowCollector()];
  let row = 0;
  Papa.parse(text.trimEnd(), {
    delimiter: delimiterOf(text),
    newline: '\n',
    step({ data, errors }) {
      row += 1;
      if (errors.length > 0)
        throw new HttpError(400, `A quotation mark in row ${row} is not closed.`);
      collect(rows, row, data.map(textCell));
    },
  });
  return [{ name: '', rows }];
}

/** Gives `{ sheets }` without the empty ones, or a `{ refusal }`, since a thrown one loses its class. */
export async function readFile(data) {
  const bytes = Buffer.from(data.buffer, data.byteOffset, data.length);
  const start = bytes.toString('hex', 0, 4);
  try {
    if (start === OLE_START) throw unreadable();
    const sheets = start === ZIP_START ? await readWorkbook(bytes) : readText(bytes);
    return { sheets: sheets.filter(({ rows }) => rows.length > 0) };
  } catch (error) {
    const { status, message } = error instanceof HttpError ? error : unreadable();
    return { refusal: { status, message } };
  }
}
