import { REFERRAL_CREDIT } from '../../../rules/limits.js';
import { parseReferralCode } from '../../../rules/referral-code.js';
import { hasAny } from '../../1-platform/db/helpers.js';
import { ApiError } from '../../1-platform/errors/api-error.js';
import { lockCaller, lockUser, updateUser } from '../../2-people/users/queries.js';
import { becomes } from '../../4-orders/changes.js';
import { hasCompletedARide } from '../../4-orders/queries.js';

export function createReferrals({ database, keyedHash, ledger }) {
  /** Why this user cannot enter a code, or null when they can. */
  async function whyCannotRedeem(db, user) {
    const credits = db.selectFrom('creditedPhones').where('phoneHash', '=', keyedHash(user.phone));
    if (user.referredBy || (await hasAny(credits))) return 'referral_already_used';
    return (await hasCompletedARide(db, user.id)) ? 'referral_too_late' : null;
  }

  return {
    whyCannotRedeem,

    redeem: (userId, typed) =>
      database.transaction(async (tx) => {
        const user = await lockCaller(tx, userId);
        const refusal = await whyCannotRedeem(tx, user);
        if (refusal) throw new ApiError(refusal);
        const inviter = await tx
          .selectFrom('users')
          .select('id')
          .where('referralCode', '=', parseReferralCode(typed) ?? '')
          .executeTakeFirst();
        if (!inviter) throw new ApiError('referral_unknown_code');
        if (inviter.id === userId) throw new ApiError('referral_own_code');
        await updateUser(tx, userId, { referredBy: inviter.id, referralPending: true });
      }),

    /** An order step. The phone's hash stays after the account, so a new one cannot earn again. */
    async creditFirstRide(tx, order, before) {
      if (!becomes('completed', order, before)) return;
      const invitee = await lockUser(tx, order.passengerId);
      if (!invitee.referralPending) return;
      const credit = (userId, reason) =>
        ledger.add(tx, { userId, reason, amount: REFERRAL_CREDIT });

      await updateUser(tx, invitee.id, { referralPending: false });
      await tx
        .insertInto('creditedPhones')
        .values({ phoneHash: keyedHash(invitee.phone) })
        .onConflict((conflict) => conflict.doNothing())
        .execute();
      await credit(invitee.id, 'referral_invitee');
      const inviter = await lockUser(tx, invitee.referredBy);
      if (!inviter.deletedAt) await credit(inviter.id, 'referral_inviter');
    },
  };
}
