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

/**
 * For a frequent query, since Kysely takes longer to build it than SQLite to run it.
 * `build(db, ...args)` runs once and gets placeholders, which it may use in any order and any
 * number of times. An argument is a single value, or a row for an insert or update.
 */
export function prepared(build) {
  const byShape = new Map();
  return async (db, ...args) => {
    const fields = args.map((argument) => isRow(argument) && Object.keys(argument));
    const shape = `${db.getExecutor().adapter.constructor.name} ${fields.join(';')}`;
    if (!byShape.has(shape)) byShape.set(shape, build(db, ...args.map(placeholderFor)).compile());
    const query = byShape.get(shape);
    const parameters = query.parameters.map((value) =>
      value instanceof Placeholder ? value.read(args) : value,
    );
    return (await db.executeQuery({ ...query, parameters })).rows;
  };
}

/** The same for a query that gives one row or none. */
export function preparedFirst(build) {
  const select = prepared(build);
  return async (...args) => (await select(...args))[0];
}
