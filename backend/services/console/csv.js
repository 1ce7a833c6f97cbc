import Papa from 'papaparse';

// Where the list separator is a semicolon, a spreadsheet also starts a cell after one, quoted or not.
const FORMULA_START = /(^|[;\t\r\n])(?=[ "]*[=+\-@＝＋－＠])/g;
const asText = (cell) => String(cell ?? '').replace(FORMULA_START, "$1'");

/** Rows as lines of CSV in which no cell can run as a formula. */
export const csvLines = (rows) =>
  rows.length === 0 ? '' : `${Papa.unparse(rows.map((cells) => cells.map(asText)))}\r\n`;
