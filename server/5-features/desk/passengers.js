// Any account can be found here, since a driver can also ride, and be blocked.
import { sql } from 'kysely';
import { MAX_AMOUNT } from '../../../rules/amount.js';
import { MIN_PHONE_DIGITS } from '../../../rules/desk.js';
import { parsePhone } from '../../../rules/phone.js';
import { ROLES, USER_LANGUAGES } from '../../../rules/vocabulary.js';
import { countOf } from '../../1-platform/db/helpers.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import {
  boolean,
  id,
  integer,
  nullable,
  object,
  oneOf,
  time,
  typedPhone,
} from '../../1-platform/schemas.js';
import { lockUser, readUser, updateUser } from '../../2-people/users/queries.js';
import { userWithPhone } from '../sign-in/create-user.js';
import { found } from './desk-routes.js';
import { hasApp, passengerView, person } from './people.js';
import { note, requireAmount, typedNumber } from './typed.js';

const MOST_FOUND = 50;
const NATIONAL_DIGITS = 9;

const passengerRow = object({
  ...person.properties,
  role: oneOf(ROLES),
  language: oneOf(USER_LANGUAGES),
  blocked: boolean,
  bonusBalance: integer,
  createdAt: time,
  hasApp,
});

async function lockLivingUser(tx, userId) {
  const user = await lockUser(tx, userId);
  return found(user?.phone && user);
}

export function passengerRoutes(desk, { database: { db }, ledger }) {
  const users = db.selectFrom('users').selectAll().orderBy('phone');

  /** A longer number has a prefix, such as the 8 that people still dial. */
  function usersMatching(typed) {
    if (!typed.trim()) return users.where(sql`blocked`).where('phone', 'is not', null);
    const whole = parsePhone(typed);
    if (whole) return userWithPhone(db, whole);
    const digits = typed.replace(/\D/g, '').slice(-NATIONAL_DIGITS);
    if (digits.length < MIN_PHONE_DIGITS) {
      throw new ApiError('invalid_phone.part', { limit: MIN_PHONE_DIGITS });
    }
    // This reads only the index of phones, which is far smaller than the table.
    const phones = db.selectFrom('users').select('phone').where('phone', 'like', `%${digits}%`);
    return users.where('phone', 'in', phones.limit(MOST_FOUND));
  }

  const params = { userId: id };
  const read = async (request) => passengerView(found(await readUser(db, request.params.userId)));

  desk.list('/desk/passengers', {
    summary: 'Find people by a phone, or a part of one. With no `q`, those who are blocked',
    query: object({}, { q: typedPhone }),
    item: passengerRow,
    read: async ({ query }) => (await usersMatching(query.q ?? '').execute()).map(passengerView),
  });

  desk.get('/desk/passengers/:userId', {
    summary: 'One person',
    params,
    gives: object({ ...passengerRow.properties, trips: integer, invitedBy: nullable(person) }),
    async read(request) {
      const user = await read(request);
      const orders = db.selectFrom('orders').where('passengerId', '=', user.id);
      return {
        ...user,
        trips: await countOf(orders.where('status', '=', 'completed')),
        invitedBy: user.referredBy && ((await readUser(db, user.referredBy)) ?? null),
      };
    },
  });

  desk.change('PUT /desk/passengers/:userId/blocked', {
    summary: 'Block or unblock a passenger or a driver',
    params,
    body: object({ blocked: boolean }, { note }),
    gives: passengerRow,
    read,
    async write(tx, { params: { userId }, body: { blocked, note } }) {
      if ((await lockLivingUser(tx, userId)).blocked === blocked) return null;
      await updateUser(tx, userId, { blocked });
      return { action: blocked ? 'user_blocked' : 'user_unblocked', userId, note };
    },
  });

  desk.change('POST /desk/passengers/:userId/goodwill', {
    summary: 'Give bonuses',
    params,
    body: object({ amount: typedNumber }, { note }),
    gives: passengerRow,
    read,
    async write(tx, { params: { userId }, body }) {
      const amount = requireAmount(body, 'amount', 1, MAX_AMOUNT.goodwill);
      await lockLivingUser(tx, userId);
      await ledger.add(tx, { userId, amount, reason: 'refund' });
      return { action: 'goodwill_given', userId, note: body.note, details: { amount } };
    },
  });
}
