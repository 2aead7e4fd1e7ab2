import { prepared } from './prepared.js';

const PAGE_SIZE = 50;
const IDS_A_QUERY = 500;

const inPageOrder = (query, column, direction, cursor, size = PAGE_SIZE) =>
  (cursor === undefined ? query : query.where(column, direction === 'asc' ? '>' : '<', cursor))
    .orderBy(column, direction)
    .limit(size + 1);

function pageOf(rows, size = PAGE_SIZE) {
  const items = rows.slice(0, size);
  return { items, next: rows.length > size ? String(items.at(-1).seq) : null };
}

/** One page of `query` along its `seq` column, as `{items, next}`. */
export const readPage = async (query, column, direction, cursor, size) =>
  pageOf(await inPageOrder(query, column, direction, cursor, size).execute(), size);

/** The same for a frequent query, newest first. Gives a function of `(db, id, cursor)`. */
export function preparedPage(build, column) {
  const select = prepared((db, id, cursor) => inPageOrder(build(db, id), column, 'desc', cursor));
  return async (db, id, cursor = Number.MAX_SAFE_INTEGER) => pageOf(await select(db, id, cursor));
}

/** Slices that by default stay below both databases' limits on parameters. */
export function* inBatches(items, size = IDS_A_QUERY) {
  for (let start = 0; start < items.length; start += size) {
    yield items.slice(start, start + size);
  }
}

export async function countOf(query) {
  const row = await query.select((eb) => eb.fn.countAll().as('count')).executeTakeFirst();
  return row.count;
}

export async function sumOf(query, column) {
  const row = await query.select((eb) => eb.fn.sum(column).as('sum')).executeTakeFirst();
  return row.sum ?? 0;
}

export async function hasAny(query) {
  const found = query.select((eb) => eb.lit(1).as('found')).limit(1);
  return (await found.executeTakeFirst()) !== undefined;
}
