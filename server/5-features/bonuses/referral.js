import { readReferralCode } from '../../../rules/referral-code.js';
import { isoNow } from '../../1-platform/clock.js';
import { prepared, preparedFirst } from '../../1-platform/db/prepared.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { lockCaller, lockUser, updateUser } from '../../2-people/users/queries.js';
import { hasCompletedARide } from '../../4-orders/queries.js';

const FRIENDS_SHOWN = 50;

/** A phone's hash stays after its account, so that a new account cannot earn as a newcomer. */
export const rememberPhone = (tx, table, phoneHash) =>
  tx
    .insertInto(table)
    .values({ phoneHash })
    .onConflict((conflict) => conflict.doNothing())
    .execute();

const phoneFinder = (table) =>
  preparedFirst((db, hash) => db.selectFrom(table).selectAll().where('phoneHash', '=', hash));
const findCreditedPhone = phoneFinder('creditedPhones');
const findRiddenPhone = phoneFinder('riddenPhones');

const invitedBy = (db, userId) =>
  db.selectFrom('users').where('referredBy', '=', userId).where('deletedAt', 'is', null);

const readNewestFriends = prepared((db, userId) =>
  invitedBy(db, userId)
    .select(['name', 'referredAt', 'referralPending'])
    .orderBy((eb) => eb.fn.coalesce('referredAt', 'createdAt'), 'desc')
    .limit(FRIENDS_SHOWN),
);

const countFriends = preparedFirst((db, userId) =>
  invitedBy(db, userId).select(({ fn }) => [
    fn.countAll().as('friendsJoined'),
    fn.countAll().filterWhere('referralPending', '=', true).as('awaitingFriends'),
  ]),
);

/** Someone who entered a code before the app said that the inviter sees their name stays unnamed. */
const friendView = ({ name, referredAt, referralPending }) => ({
  name: (referredAt && name) || null,
  joinedAt: referredAt,
  hasRidden: !referralPending,
});

/** Who invited whom. referral-credits.js pays for it. */
export function createReferrals({ database, clock, keyedHash }) {
  /** Why this user cannot enter a code, or null when they can. */
  async function whyCannotRedeem(db, user) {
    const phoneHash = keyedHash(user.phone);
    if (user.referredBy || (await findCreditedPhone(db, phoneHash))) return 'referral_already_used';
    const hasRidden =
      (await hasCompletedARide(db, user.id)) || (await findRiddenPhone(db, phoneHash));
    return hasRidden ? 'referral_too_late' : null;
  }

  return {
    whyCannotRedeem,

    redeem: (userId, typed) =>
      database.transaction(async (tx) => {
        const found = await tx
          .selectFrom('users')
          .select('id')
          .where('referralCode', '=', readReferralCode(typed) ?? '')
          .executeTakeFirst();
        // Both are locked, in one order, for two people who enter each other's codes at once.
        for (const id of [userId, found?.id ?? userId].sort()) await lockUser(tx, id);
        const refusal = await whyCannotRedeem(tx, await lockCaller(tx, userId));
        if (refusal) throw new ApiError(refusal);
        if (!found) throw new ApiError('referral_unknown_code');
        const inviter = await lockUser(tx, found.id);
        if (inviter.id === userId) throw new ApiError('referral_own_code');
        if (inviter.referredBy === userId) throw new ApiError('referral_mutual');
        const referral = { referredBy: inviter.id, referredAt: isoNow(clock) };
        await updateUser(tx, userId, { ...referral, referralPending: true });
      }),

    friendsOf: async (db, userId) => ({
      friends: (await readNewestFriends(db, userId)).map(friendView),
      ...(await countFriends(db, userId)),
    }),

    /** An erasure step. */
    async rememberIfRidden(tx, user) {
      if (!(await hasCompletedARide(tx, user.id))) return;
      await rememberPhone(tx, 'riddenPhones', keyedHash(user.phone));
    },
  };
}
