import Papa from 'papaparse';
import { CONSOLE_LIMITS, GRANTS, fromGrants, newMember } from '#domain/console.js';
import { InputError } from '#domain/errors.js';
import { columnOf, grantsIn, tickOf } from './sheetWords.js';

const DELIMITERS = ['\t', ',', ';', '|'];
const ROWS_ABOVE_HEADINGS = 50;
// With room for empty rows between people.
const MOST_ROWS = 20 * CONSOLE_LIMITS.importRows;
// What a decoder leaves of another encoding, or of a workbook.
const NOT_TEXT = /[\uFFFD\0]/;
const INVISIBLE = /[\u200B\u2060\uFEFF\u00AD]/g;

const tidy = (cell) => cell.normalize('NFC').replace(INVISIBLE, '').replace(/\s+/g, ' ').trim();
const hasWords = (cell) => /[\p{L}\p{N}]/u.test(cell);
const isHeadingRow = (cells) =>
  ['displayName', 'email'].every((needed) => cells.some((cell) => columnOf(cell) === needed));

/** The delimiter is the one that yields a heading row, so a title above it cannot mislead. */
function findHeadings(text) {
  for (const delimiter of DELIMITERS) {
    const { data } = Papa.parse(text, { delimiter, newline: '\n', preview: ROWS_ABOVE_HEADINGS });
    const index = data.findIndex(isHeadingRow);
    if (index >= 0) return { delimiter, index };
  }
  throw new InputError('sheet_no_headings', 'No row has the headings Name and Email, or Nama and E-mel');
}

function readGrants(cellOf) {
  const { granted, unknown } = grantsIn(cellOf('roles'));
  const problems = unknown.slice(0, 1).map((value) => ({ code: 'role_unknown', value }));
  for (const grant of GRANTS) {
    const tick = tickOf(cellOf(grant));
    if (tick) granted.push(grant);
    if (tick === undefined) problems.push({ code: 'tick_unknown', value: cellOf(grant) });
  }
  if (granted.length === 0 && problems.length === 0) granted.push('reviewer');
  return { ...fromGrants(granted), problems };
}

/** Mail programs copy an address as `Name <address>` or as a `mailto:` link. */
const addressIn = (cell) => (/<([^<>]+)>$/.exec(cell)?.[1] ?? cell).replace(/^mailto:/i, '').toLowerCase();

function readRow(cells, columns) {
  const cellOf = (column) => cells[columns.indexOf(column)] ?? '';
  const { problems, ...grants } = readGrants(cellOf);
  const member = {
    displayName: cellOf('displayName'),
    email: addressIn(cellOf('email')),
    designation: cellOf('designation'),
    ...grants,
  };
  for (const field of ['displayName', 'email', 'designation']) {
    const value = member[field];
    if (newMember.shape[field].safeParse(value).success) continue;
    const name = field === 'displayName' ? 'name' : field;
    problems.push({ code: `${name}_${value ? 'invalid' : 'missing'}`, value });
  }
  const extra = cells.slice(columns.length).find(Boolean);
  // Shifted cells make every other complaint about the row misleading.
  return { ...member, problems: extra ? [{ code: 'extra_cells', value: extra }] : problems };
}

function markRepeats(rows) {
  const firstRowOf = new Map();
  for (const { email, row, problems } of rows) {
    if (firstRowOf.has(email))
      problems.push({ code: 'email_repeated', value: String(firstRowOf.get(email)) });
    else if (problems.length === 0) firstRowOf.set(email, row);
  }
}

const tooLong = () =>
  new InputError('sheet_too_long', `At most ${CONSOLE_LIMITS.importRows} people can be imported at once`);

/** A spreadsheet can save any number of empty rows after its last. */
function withoutEmptyEnd(text) {
  let end = text.length;
  while (end > 0 && ['\n', ' ', ...DELIMITERS].includes(text[end - 1])) end -= 1;
  return text.slice(0, end);
}

function readRecords(text, delimiter) {
  const { data, errors } = Papa.parse(text, { delimiter, newline: '\n', preview: MOST_ROWS + 1 });
  if (data.length > MOST_ROWS) throw tooLong();
  const records = data.map((cells, index) => ({ row: index + 1, cells: cells.map(tidy) }));
  return { records, misquoted: new Set(errors.map(({ row }) => row + 1)) };
}

/**
 * The people in a CSV text or in cells pasted from a spreadsheet. Each keeps the number of its row, and
 * what is wrong with it.
 */
export function readMemberSheet(pasted) {
  if (NOT_TEXT.test(pasted)) {
    throw new InputError(
      'sheet_not_text',
      'This is not UTF-8 text. Save it as CSV UTF-8, or paste the cells',
    );
  }
  const text = withoutEmptyEnd(pasted.replace(/\r\n?/g, '\n'));
  const { delimiter, index } = findHeadings(text);
  const { records, misquoted } = readRecords(text, delimiter);
  const { cells: top } = records[index];
  const headings = top.slice(0, top.findLastIndex(Boolean) + 1);
  const columns = headings.map(columnOf);
  if (columns.some((column, at) => column && columns.indexOf(column) < at)) {
    throw new InputError('sheet_repeated_heading', 'Two columns have headings that mean the same');
  }
  const filled = records.slice(index + 1).filter(({ cells }) => cells.some(hasWords) && !isHeadingRow(cells));
  if (filled.length === 0) throw new InputError('sheet_empty', 'There is nobody under the headings');
  if (filled.length > CONSOLE_LIMITS.importRows) throw tooLong();
  const rows = filled.map(({ row, cells }) => ({
    row,
    ...readRow(cells, columns),
    ...(misquoted.has(row) && { problems: [{ code: 'quote_unclosed', value: '' }] }),
  }));
  markRepeats(rows);
  return { rows, ignoredColumns: headings.filter((heading, at) => heading && !columns[at]) };
}
