import { CamelCasePlugin } from 'kysely';
import { BOOLEAN_COLUMNS, JSON_COLUMNS } from './migrations/index.js';

const asItIs = (value) => value;
const parserOf = (name) =>
  JSON_COLUMNS.has(name) ? JSON.parse : BOOLEAN_COLUMNS.has(name) ? Boolean : asItIs;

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
        if (values[i] !== null) row[names[i]] = parsers[i](values[i]);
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
