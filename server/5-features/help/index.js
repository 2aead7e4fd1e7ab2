// Complaints and lost items. Either side of a past trip writes one, and the desk answers it.
import { DESK_LENGTH, HELP_KINDS } from '../../../rules/desk.js';
import { isActive } from '../../../rules/order-states.js';
import { isoNow } from '../../1-platform/clock.js';
import { countOf } from '../../1-platform/db/helpers.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import {
  filledText,
  idParams,
  listOf,
  object,
  oneOf,
  wholeList,
  withId,
} from '../../1-platform/schemas.js';
import { lockCaller } from '../../2-people/users/queries.js';
import { ORDER_PARTY } from '../../4-orders/access.js';
import { readParties } from '../../4-orders/queries.js';
import { helpRequest } from './schemas.js';

const MOST_ON_AN_ORDER = 5;

const ownRequests = (db, orderId, userId) =>
  db.selectFrom('helpRequests').where('orderId', '=', orderId).where('userId', '=', userId);

export function addHelp(app, { database, clock, erasure }) {
  erasure.add((tx, user) => tx.deleteFrom('helpRequests').where('userId', '=', user.id).execute());

  async function ask(tx, orderId, userId, { kind, text }) {
    await lockCaller(tx, userId);
    const { status } = await readParties(tx, orderId);
    if (isActive(status)) throw new ApiError('wrong_state', { status });
    if ((await countOf(ownRequests(tx, orderId, userId))) >= MOST_ON_AN_ORDER) {
      throw new ApiError('wrong_state.help_limit', { limit: MOST_ON_AN_ORDER });
    }
    return tx
      .insertInto('helpRequests')
      .values({ orderId, userId, kind, text: text.trim(), createdAt: isoNow(clock) })
      .returningAll()
      .executeTakeFirst();
  }

  app.post('/orders/:id/help', {
    config: { access: ORDER_PARTY, limit: 'orderChange' },
    schema: {
      summary: 'Send the operator a complaint, or report a lost item, once the order has ended',
      params: idParams,
      body: object({ kind: oneOf(HELP_KINDS), text: filledText(DESK_LENGTH.help) }),
      response: { 201: helpRequest },
    },
    async handler({ caller, params, body }, reply) {
      const row = await database.transaction((tx) => ask(tx, params.id, caller.id, body));
      return reply.code(201).send(withId(row));
    },
  });

  app.get('/orders/:id/help', {
    config: { access: ORDER_PARTY },
    schema: {
      summary: "The caller's own requests about this order, with the operator's answers",
      params: idParams,
      response: { 200: listOf(helpRequest) },
    },
    async handler({ caller, params }) {
      const own = ownRequests(database.db, params.id, caller.id).selectAll().orderBy('seq');
      return wholeList((await own.execute()).map(withId));
    },
  });
}
