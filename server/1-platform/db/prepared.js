/** Stands for one argument, or one field of an argument, while a query is built. */
class Placeholder {
  constructor(index, field) {
    this.read = field === undefined ? (args) => args[index] : (args) => args[index][field];
  }
}

const isRow = (value) => typeof value === 'object' && value !== null;

function placeholderFor(argument, index) {
  if (!isRow(argument)) return new Placeholder(index);
  return Object.fromEntries(
    Object.keys(argument).map((field) => [field, new Placeholder(index, field)]),
  );
}

const fieldsOf = (argument) => isRow(argument) && Object.keys(argument);

/**
 * By transaction, a function that runs SQL at once and gives its rows. SQLite has one. Kysely's way
 * to the database is a dozen promises, and takes longer than most queries.
 */
export const shortcuts = new WeakMap();

/**
 * For a frequent query, since Kysely takes longer to build it than SQLite to run it.
 * `build(db, ...args)` runs once and gets placeholders, which it may use in any order and any
 * number of times. An argument is a single value, or a row for an insert or update.
 */
export function prepared(build) {
  const byDialect = new Map();

  function compiledFor(db, args) {
    const dialect = db.getExecutor().adapter.constructor;
    if (!byDialect.has(dialect)) byDialect.set(dialect, new Map());
    const byShape = byDialect.get(dialect);
    const shape = args.some(isRow) ? args.map(fieldsOf).join(';') : args.length;
    if (!byShape.has(shape)) byShape.set(shape, build(db, ...args.map(placeholderFor)).compile());
    return byShape.get(shape);
  }

  return async (db, ...args) => {
    const query = compiledFor(db, args);
    const parameters = query.parameters.map((value) =>
      value instanceof Placeholder ? value.read(args) : value,
    );
    const rows = shortcuts.get(db)?.(query.sql, parameters);
    return rows ?? (await db.executeQuery({ ...query, parameters })).rows;
  };
}

/** The same for a query that gives one row or none. */
export function preparedFirst(build) {
  const select = prepared(build);
  return async (...args) => (await select(...args))[0];
}
