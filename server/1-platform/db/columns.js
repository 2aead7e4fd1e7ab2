import { CamelCasePlugin } from 'kysely';
import { BOOLEAN_COLUMNS, JSON_COLUMNS } from './migrations/index.js';

/** Half of an order's JSON columns are mostly empty lists, and `JSON.parse` is slow to start. */
const parseJson = (text) => (text === '[]' ? [] : JSON.parse(text));
const parserOf = (name) =>
  JSON_COLUMNS.has(name) ? parseJson : BOOLEAN_COLUMNS.has(name) ? Boolean : null;

/** Rows look the same from both databases: in camelCase, with JSON parsed and real booleans. */
export class ColumnsPlugin extends CamelCasePlugin {
  /** Gives a function that makes a row from the values of these columns. */
  rowReader(columns) {
    const names = columns.map((column) => this.camelCase(column));
    const parsers = names.map(parserOf);
    // Copying a blank row is several times quicker than growing an empty one.
    const blank = Object.fromEntries(names.map((name) => [name, null]));
    return (values) => {
      const row = { ...blank };
      for (let i = 0; i < names.length; i++) {
        const value = values[i];
        if (value !== null) row[names[i]] = parsers[i] ? parsers[i](value) : value;
      }
      return row;
    };
  }

  async transformResult({ result }) {
    if (result.rows.length === 0) return result;
    const read = this.rowReader(Object.keys(result.rows[0]));
    return { ...result, rows: result.rows.map((row) => read(Object.values(row))) };
  }
}

/** The values of an insert or update, with its JSON columns as text and none undefined. */
export const toRow = (values) =>
  Object.fromEntries(
    Object.entries(values)
      .filter(([, value]) => value !== undefined)
      .map(([name, value]) => [
        name,
        JSON_COLUMNS.has(name) && value !== null ? JSON.stringify(value) : value,
      ]),
  );
