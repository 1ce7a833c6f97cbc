import fc from 'fast-check';
import Papa from 'papaparse';
import { describe, expect, test } from 'vitest';
import { InputError } from '#domain/errors.js';
import { readMemberSheet } from './memberSheet.js';

const person = (displayName, email, designation, roles, admin = false) => ({
  displayName,
  email,
  designation,
  roles,
  admin,
  problems: [],
});
const PEOPLE = [
  person("Dato' Aina Rahman", 'aina@maju.example', 'Chair, Audit', ['reviewer', 'approver']),
  person('José 林', 'jose@maju.example', '', ['secretary'], true),
];
const AINA = `Dato' Aina Rahman,aina@maju.example,"Chair, Audit","Reviewer, Approver"`;
const JOSE = 'José 林,jose@maju.example,,Secretary and Admin';
const HEADINGS = 'Name,Email,Designation,Roles';
const CLEAN = [HEADINGS, AINA, JOSE].join('\n');

const peopleIn = (text) => readMemberSheet(text).rows.map(({ row, ...rest }) => rest);
const problemsIn = (...lines) =>
  readMemberSheet(lines.join('\n')).rows.flatMap(({ row, problems }) =>
    problems.map(({ code, value }) => [row, code, value]),
  );

test.each(
  Object.entries({
    clean: CLEAN,
    'Windows line ends and a byte-order mark': `\uFEFF${CLEAN.replaceAll('\n', '\r\n')}\r\n`,
    'a title and empty rows': `Board, as at 1 April; draft\n\n,,,\n${HEADINGS}\n\n${AINA}\n,,,\n${JOSE}\n---\n`,
    'headings repeated on each page': [HEADINGS, AINA, HEADINGS, JOSE].join('\n'),
    'semicolons, with a separator line': `sep=;\nNAME;E-MAIL;JOB TITLE;ROLE(S)\nDato' Aina Rahman;Aina@Maju.Example;Chair, Audit;APPROVER/reviewer\nJosé 林;jose@maju.example;;admin secretary`,
    'Malay cells, pasted in another order': `Bil.\tPeranan\tE-mel*\tNama / Name\tJawatan\n1\tPenyemak dan Pelulus\taina@maju.example\tDato' Aina Rahman\tChair, Audit\n2\tSetiausaha & Pentadbir\tjose@maju.example\tJosé 林`,
    'a column of ticks for each role': `Nama,Emel,Jawatan,Setiausaha,Penyemak,Pelulus,Pentadbir\nDato' Aina Rahman,aina@maju.example,"Chair, Audit",Tidak,/,Ya.,-\nJosé 林,jose@maju.example,,TRUE,,no,✓`,
    'addresses and spaces from a mail program': CLEAN.replace('aina@maju.example', 'Aina <aina@maju.example>')
      .replace('jose@', '\u00A0mailto:\u200Bjose@')
      .normalize('NFD'),
  }),
)('reads the same people from: %s', (_form, text) => {
  expect(peopleIn(text)).toEqual(PEOPLE);
});

test('someone with no role is a reviewer, and unused columns are named', () => {
  expect(readMemberSheet('Name,Phone,Email\nAli,012,ali@maju.example')).toMatchObject({
    ignoredColumns: ['Phone'],
    rows: [{ roles: ['reviewer'], admin: false }],
  });
});

describe('a bad row is reported under its number in the spreadsheet', () => {
  test('missing, wrong and repeated values', () => {
    const rows = [
      ',a@maju.example',
      '"Two\nlines",',
      'Ali,ali@',
      'Abu,b@maju.example,,Boss',
      AINA,
      AINA.replace('aina', 'AINA'),
    ];
    expect(problemsIn('Members', '', HEADINGS, ...rows, `${'n'.repeat(201)},c@maju.example`)).toEqual([
      [4, 'name_missing', ''],
      [5, 'email_missing', ''],
      [6, 'email_invalid', 'ali@'],
      [7, 'role_unknown', 'Boss'],
      [9, 'email_repeated', '8'],
      [10, 'name_invalid', 'n'.repeat(201)],
    ]);
  });

  test.each([HEADINGS, `${HEADINGS},,`])('a comma that shifts the cells under %s', (headings) => {
    expect(problemsIn(headings, 'Ali,ali@maju.example,,Reviewer, Approver')).toEqual([
      [2, 'extra_cells', 'Approver'],
    ]);
  });

  test('a quotation mark that is never closed', () => {
    expect(problemsIn(HEADINGS, JOSE, 'Ali,ali@maju.example,"Chair', 'Abu,abu@maju.example')).toEqual([
      [3, 'quote_unclosed', ''],
    ]);
  });

  test('an x, which could be a tick or a cross', () => {
    expect(problemsIn('Name,Email,Admin', 'Ali,ali@maju.example,x')).toEqual([[2, 'tick_unknown', 'x']]);
  });
});

test.each([
  ['sheet_no_headings', JOSE],
  ['sheet_no_headings', ''],
  ['sheet_empty', `${HEADINGS}\n,,,`],
  ['sheet_repeated_heading', 'Name,Email,E-mel\nAli,a@maju.example,b@maju.example'],
  ['sheet_not_text', new TextDecoder().decode(Buffer.from(CLEAN, 'latin1'))],
  ['sheet_too_long', `${HEADINGS}\n${`${JOSE}\n`.repeat(1001)}`],
  ['sheet_too_long', `${HEADINGS}\n${JOSE}${'\n'.repeat(30_000)}${JOSE}`],
])('a whole list is refused with %s', (code, text) => {
  expect(() => readMemberSheet(text)).toThrow(expect.objectContaining({ code }));
});

test('any name survives any delimiter', () => {
  const name = fc.stringMatching(/^[A-Z][a-z,;|"'é]{0,9}( [a-z"]{1,5})?$/);
  const property = fc.property(
    fc.array(name, { minLength: 1 }),
    fc.constantFrom(',', ';', '\t', '|'),
    (names, delimiter) => {
      const rows = names.map((one, index) => [one, `p${index}@maju.example`]);
      const read = peopleIn(Papa.unparse([['Name', 'Email'], ...rows], { delimiter }));
      expect(read).toEqual(rows.map((row) => person(...row, '', ['reviewer'])));
    },
  );
  fc.assert(property, { seed: 6 });
});

test('any text under the headings gives rows or a refusal', () => {
  const text = fc.string({ unit: fc.constantFrom(...'a@.,;"\n\t <>/'), maxLength: 60 });
  const property = fc.property(text, (body) => {
    try {
      return readMemberSheet(`${HEADINGS}\n${body}`).rows.length > 0;
    } catch (error) {
      return error instanceof InputError;
    }
  });
  fc.assert(property, { seed: 6, numRuns: 500 });
});

test('any number of empty rows may follow the last person', () => {
  expect(readMemberSheet(CLEAN + '\r\n,,,'.repeat(100_000))).toEqual(readMemberSheet(CLEAN));
});
