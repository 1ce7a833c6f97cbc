import { CamelCasePlugin } from 'kysely';
import pg from 'pg';

const { DATE, INT8, TIMESTAMPTZ } = pg.types.builtins;
const [TEXT_ARRAY, UUID_ARRAY] = [1009, 2951];
const parseTimestamp = pg.types.getTypeParser(TIMESTAMPTZ);
const parseArray = pg.types.getTypeParser(TEXT_ARRAY);

// pg's own parsers take longer than all else in a long list, so the usual forms go round them.
const IN_UTC = /^(\d{4}-\d\d-\d\d) (\d\d:\d\d:\d\d)(?:\.(\d{1,3})\d*)?\+00$/;
const PLAIN_WORDS = /^\{[a-z\d,-]+\}$/;

function instantOf(text) {
  const parts = IN_UTC.exec(text);
  if (!parts) return parseTimestamp(text).toISOString();
  return `${parts[1]}T${parts[2]}.${(parts[3] ?? '').padEnd(3, '0')}Z`;
}

function listOf(text) {
  if (text === '{}') return [];
  return PLAIN_WORDS.test(text) ? text.slice(1, -1).split(',') : parseArray(text);
}

const PARSERS = {
  [DATE]: String,
  [INT8]: Number,
  [TIMESTAMPTZ]: instantOf,
  [TEXT_ARRAY]: listOf,
  [UUID_ARRAY]: listOf,
};

/** Values come back in the shapes of domain/: a day is never shifted by the server's time zone. */
export const types = { getTypeParser: (oid, format) => PARSERS[oid] ?? pg.types.getTypeParser(oid, format) };

/** Renames columns once for a whole result, and leaves the keys inside JSON values alone. */
export class CamelCaseColumns extends CamelCasePlugin {
  async transformResult({ result }) {
    if (!result.rows?.length) return result;
    const columns = Object.keys(result.rows[0]);
    const names = columns.map((column) => this.camelCase(column));
    const blank = Object.fromEntries(names.map((name) => [name, null]));
    const renamed = (row) => {
      const copy = { ...blank };
      for (let at = 0; at < names.length; at += 1) copy[names[at]] = row[columns[at]];
      return copy;
    };
    return { ...result, rows: result.rows.map(renamed) };
  }
}
