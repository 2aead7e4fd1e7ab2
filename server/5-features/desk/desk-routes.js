import { LARGEST_PAGE } from '../../../rules/desk.js';
import { readPage } from '../../1-platform/db/helpers.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { between, cursor, integer, listOf, object, wholeList } from '../../1-platform/schemas.js';
import { OPERATOR } from './operators.js';

export function found(row) {
  if (!row) throw new ApiError('not_found');
  return row;
}

/** The ways to declare a route of the desk. Each is for operators only. */
export function createDeskRoutes(app, { database, feed, record }) {
  function add(route, { summary, params, query, body, gives, status = 200 }, config, answer) {
    const [method, url] = route.split(' ');
    const parts = { params: params && object(params), querystring: query, body };
    const inputs = Object.entries(parts).filter(([, schema]) => schema);
    app.route({
      method,
      url,
      config: { ...config, access: OPERATOR },
      schema: { summary, ...Object.fromEntries(inputs), response: { [status]: gives } },
      async handler(request, reply) {
        const result = await answer(request);
        return reply.code(status).send(result);
      },
    });
  }

  const get = (url, route) => add(`GET ${url}`, route, {}, route.read);

  return {
    add,
    /** `read(request)` gives the answer. */
    get,

    /** A list that comes whole. `read(request)` gives its items. */
    list: (url, { item, read, ...route }) =>
      get(url, {
        ...route,
        gives: listOf(item),
        read: async (request) => wholeList(await read(request)),
      }),

    /** A list in pages, newest first. `rows(request)` is a query, and `along` its `seq` column. */
    pages: (url, { filters, item, rows, along, view, ...route }) =>
      get(url, {
        ...route,
        query: object({}, { ...filters, cursor, limit: between(integer, 1, LARGEST_PAGE) }),
        gives: listOf(item),
        async read(request) {
          const { cursor = Number.MAX_SAFE_INTEGER, limit } = request.query;
          const { items, next } = await readPage(rows(request), along, 'desc', cursor, limit);
          return { items: items.map(view), next };
        },
      }),

    /**
     * `write(tx, request)` makes a change and gives its entry for the record, or null when nothing
     * changed. `read(request)` then gives the answer. It names people, so it is never stored.
     */
    change(name, { write, read = () => undefined, ...route }) {
      add(name, route, { repeat: { answerAgain: read } }, async (request) => {
        await database.transaction(async (tx) => {
          const entry = await write(tx, request);
          if (entry) await record(tx, request.caller.id, entry);
        });
        await feed.catchUpEverywhere();
        return read(request);
      });
    },
  };
}
