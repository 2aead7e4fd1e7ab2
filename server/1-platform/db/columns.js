import { CamelCasePlugin } from 'kysely';
import { BOOLEAN_COLUMNS, JSON_COLUMNS } from './migrations/index.js';

/** Half of an order's JSON columns are mostly empty lists, and `JSON.parse` is slow to start. */
const parseJson = (text) => (text === '[]' ? [] : JSON.parse(text));
const parserOf = (name) =>
  JSON_COLUMNS.has(name) ? parseJson : BOOLEAN_COLUMNS.has(name) ? Boolean : null;

/**
 * Gives a function that makes a row from a list of values. It is compiled to one object literal,
 * because V8 builds that several times quicker than it fills an object in a loop.
 */
function compileReader(names) {
  const parsers = names.map(parserOf);
  const valueAt = (i) =>
    parsers[i] ? `v[${i}] === null ? null : parsers[${i}](v[${i}])` : `v[${i}]`;
  const fields = names.map((name, i) => `${JSON.stringify(name)}: ${valueAt(i)}`);
  return new Function('parsers', `return (v) => ({ ${fields} })`)(parsers);
}

/** Rows look the same from both databases: in camelCase, with JSON parsed and real booleans. */
export class ColumnsPlugin extends CamelCasePlugin {
  #readers = new Map();

  /** Gives a function that makes a row from the values of these columns. */
  rowReader(columns) {
    const key = columns.join('\0');
    if (!this.#readers.has(key)) {
      this.#readers.set(key, compileReader(columns.map((column) => this.camelCase(column))));
    }
    return this.#readers.get(key);
  }

  async transformResult({ result }) {
    if (result.rows.length === 0) return result;
    const read = this.rowReader(Object.keys(result.rows[0]));
    return { ...result, rows: result.rows.map((row) => read(Object.values(row))) };
  }
}

/** The values of an insert or update, with its JSON columns as text and none undefined. */
export function toRow(values) {
  const row = {};
  for (const [name, value] of Object.entries(values)) {
    if (value === undefined) continue;
    row[name] = JSON_COLUMNS.has(name) && value !== null ? JSON.stringify(value) : value;
  }
  return row;
}
