// Finds the table in a file: its sheet, its row of headings, and what each column holds.
// A sheet is `{ name, rows: [{ row, cells, mergedWith }] }`, without its empty rows. `mergedWith`
// maps each column that another's merged cell covers to the column with that cell's value.
import { isEmptyCell } from './cells.js';

const TITLE_ROWS = 30;

/** "Window_Start " and "window start" are one heading. */
const headingKey = (text) =>
  text
    .normalize('NFKC')
    .toLowerCase()
    .replace(/[^\p{L}\p{N}]/gu, '');

const textOf = (cell) => (isEmptyCell(cell) || cell.error ? '' : String(cell).trim());

const TOTAL =
  /^((grand|sub)?totals?|sum|(gesamt|zwischen|end)?summe|(ins)?gesamt|(gesamt|teil)?ergebnis)$/;

export const isTotal = (cell) => TOTAL.test(headingKey(textOf(cell)));

/** Such as "Summe Tour 1" or "North total". */
export const mentionsTotal = (cell) => textOf(cell).split(/\s+/).some(isTotal);

const letterOf = (index) =>
  (index >= 26 ? letterOf(Math.floor(index / 26) - 1) : '') +
  String.fromCharCode(65 + (index % 26));

/** Gives what a heading names: a field's key, in a grid a product's id, or undefined. */
function meaningsOf(kind, productIdOf) {
  const keys = new Map(
    kind.fields.flatMap(({ key, names }) => names.map((name) => [headingKey(name), key])),
  );
  return (heading) => heading && (keys.get(headingKey(heading)) ?? productIdOf?.(heading));
}

const firstWithMost = (items, countOf) => {
  const counts = items.map(countOf);
  return items[counts.indexOf(Math.max(...counts))];
};

/** The row with the most known headings. One alone may be a title, and then the widest row counts. */
function findHeader({ rows }, meaningOf) {
  const top = rows.slice(0, TITLE_ROWS);
  const known = ({ cells }) => new Set(cells.map(textOf).map(meaningOf).filter(Boolean)).size;
  const filled = ({ cells }) => cells.filter(textOf).length;
  const best = firstWithMost(top, known);
  const widest = Math.max(...top.map(filled));
  const header = known(best) > 1 ? best : top.find((row) => filled(row) > widest / 2);
  return { header: header ?? best, known: known(best) };
}

/** The sheets that may be meant. More than one is a question for the dispatcher. */
function likelySheets(kind, sheets, meaningOf, productIdOf) {
  const found = sheets.map((sheet) => findHeader(sheet, meaningOf));
  const most = Math.max(...found.map(({ known }) => known));
  // A grid of two cakes holds orders as surely as one of thirty breads.
  const isGrid = ({ header, known }) =>
    known > 1 && header.cells.map(textOf).some((heading) => heading && productIdOf?.(heading));
  const isLikely = (table) => most === 0 || table.known > most / 2 || isGrid(table);
  const likely = sheets.filter((_, index) => isLikely(found[index]));
  const named = likely.filter(({ name }) => headingKey(name) === headingKey(kind.title));
  return named.length > 0 ? named : likely;
}

function columnsOf(header, rows, meaningOf, picked) {
  const columns = header.cells.map((cell, index) => {
    const [letter, heading] = [letterOf(index), textOf(cell)];
    const sample = rows.find(({ cells }) => !isEmptyCell(cells[index]))?.cells[index];
    const isPicked = Object.hasOwn(picked, letter);
    const holds = (isPicked ? picked[letter] : meaningOf(heading)) || null;
    return { index, letter, heading, holds, isPicked, isEmpty: sample === undefined };
  });
  const taken = new Set(Object.values(picked));
  return columns
    .filter(({ heading, isEmpty }) => heading || !isEmpty)
    .map((column) =>
      !column.isPicked && taken.has(column.holds) ? { ...column, holds: null } : column,
    );
}

/**
 * `sheet` is a sheet's name, and `columns` says what a letter holds, where the dispatcher has
 * picked them. Gives null when it is not clear which sheet is meant.
 */
export function findTable(kind, sheets, { sheet: name, columns: picked, productIdOf }) {
  const meaningOf = meaningsOf(kind, productIdOf);
  const [sheet, ...others] = name
    ? sheets.filter((each) => each.name === name)
    : likelySheets(kind, sheets, meaningOf, productIdOf);
  if (!sheet || others.length > 0) return null;

  const { header } = findHeader(sheet, meaningOf);
  // A printed list repeats its headings on every page.
  const isHeader = ({ cells }) => header.cells.every((cell, index) => cell === cells[index]);
  const rows = sheet.rows.filter((row) => row.row > header.row && !isHeader(row));
  return {
    sheet: sheet.name,
    headerRow: header.row,
    width: header.cells.length,
    columns: columnsOf(header, rows, meaningOf, picked),
    rows,
  };
}
