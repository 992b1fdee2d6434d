// Reads a table's rows as fields, and keeps the errors found on the way by row and column.
import { isEmptyCell, readCell } from './cells.js';
import { fieldOf } from './kinds.js';

const columnName = ({ heading, letter }) => heading || letter;

// A field that another column may stand in for.
const PART_OF = { lat: 'place', lng: 'place', windowStart: 'window', windowEnd: 'window' };

/** `table` is from `findTable`. `answers` holds what was given once for all rows, by field. */
export function startReading(kind, table, answers) {
  const errors = new Map();
  const warnings = [];
  const missing = new Set();
  const columnFor = new Map();

  /** The first error in a cell is its cause, so later ones are dropped. */
  function failAt(row, column, message) {
    const place = `${row} ${column.letter ?? column.heading}`;
    if (!errors.has(place)) errors.set(place, { row, column: columnName(column), message });
  }

  for (const column of table.columns) {
    const field = fieldOf(kind, column.holds);
    if (!column.holds || (column.isEmpty && field?.asked)) continue;
    const twin = columnFor.get(column.holds);
    const message = `Columns ${twin?.letter} and ${column.letter} mean the same. Leave one out.`;
    if (twin) failAt(table.headerRow, column, message);
    else columnFor.set(column.holds, column);
  }

  const columnOf = (key) => columnFor.get(key) ?? columnFor.get(PART_OF[key]);
  const fields = kind.fields.filter(({ key }) => columnFor.has(key));
  const asked = kind.fields.filter((field) => field.asked && !columnOf(field.key));

  /** A field without a column is wrong in every row, so it is named once. */
  function fail(row, key, message) {
    if (columnOf(key)) return failAt(row, columnOf(key), message);
    const { heading, asked: isAsked } = fieldOf(kind, key);
    const advice = isAsked ? 'Pick one, or give a value for all rows.' : 'Pick one, or add it.';
    const isAnswered = isAsked && !isEmptyCell(answers[key]);
    missing.add(key);
    failAt(
      table.headerRow,
      { heading },
      isAnswered ? message : `No column is headed "${heading}". ${advice}`,
    );
  }

  /** Undefined for a cell that cannot be read. */
  function read(row, key, type, cell) {
    const value = readCell(type, cell);
    return value?.error ? fail(row, key, value.error) : value;
  }

  /** The fields that this row has a column for. An empty cell is null. */
  function valuesOf({ row, cells }) {
    if (cells.length > table.width && !cells.slice(table.width).every(isEmptyCell)) {
      const message = 'This row has more cells than there are headings. Put its commas in quotes.';
      failAt(row, table.columns.at(-1), message);
    }
    const values = {};
    for (const { key, type } of fields)
      values[key] = read(row, key, type, cells[columnFor.get(key).index]);
    return values;
  }

  const given = Object.fromEntries(
    asked.map(({ key, type }) => [key, read(table.headerRow, key, type, answers[key])]),
  );

  return {
    table,
    given,
    has: (key) => Boolean(columnOf(key)),
    valuesOf,
    fail,
    failAt,
    warn: (row, message) => warnings.push({ row, message }),
    hasErrors: () => errors.size > 0,
    findings: () => ({
      errors: [...errors.values()].sort((a, b) => a.row - b.row),
      warnings,
      // What the screen asks: the answers that are lacking or wrong, and those in use.
      asked: asked
        .map(({ key }) => key)
        .filter((key) => missing.has(key) || !isEmptyCell(answers[key])),
    }),
  };
}
