import { REFERRAL_CREDIT } from '../../../rules/limits.js';
import { isoNow } from '../../1-platform/clock.js';
import { lockUser, updateUser } from '../../2-people/users/queries.js';
import { becomes } from '../../4-orders/changes.js';
import { rememberPhone } from './referral.js';

const findCredit = (db, column, id) =>
  db.selectFrom('referralCredits').selectAll().where(column, '=', id).executeTakeFirst();

/** The referral that this ride triggered, with what each side still has from it. */
export const findCreditOfRide = (db, orderId) => findCredit(db, 'orderId', orderId);

const voidedCreditsOf = (db, userId) =>
  db
    .selectFrom('referralCredits')
    .innerJoin('orders', 'orders.id', 'orderId')
    .selectAll('referralCredits')
    .where((eb) => eb.or([eb('inviteeId', '=', userId), eb('inviterId', '=', userId)]))
    .where('status', '=', 'cancelled')
    .orderBy('orders.seq')
    .execute();

const saveCredit = (tx, credit) =>
  tx
    .insertInto('referralCredits')
    .values(credit)
    .onConflict((conflict) => conflict.column('inviteeId').doUpdateSet(credit))
    .execute();

/** However rides and voids follow each other, a side has one credit at most. */
export function createReferralCredits({ clock, keyedHash, ledger }) {
  /** Takes what a side has from the referral from `had` to `has`, and gives `has`. */
  async function move(tx, user, side, had, has) {
    const entry = { userId: user.id, reason: `referral_${side}`, amount: has - had };
    if (entry.amount !== 0) await ledger.add(tx, entry);
    return has;
  }

  const fill = (tx, user, side, had = 0) =>
    move(tx, user, side, had, user.deletedAt ? had : REFERRAL_CREDIT);
  const takeBack = (tx, user, side, had) =>
    move(tx, user, side, had, Math.max(0, had - user.bonusBalance));

  return {
    /** An order step. */
    async creditFirstRide(tx, order, before) {
      if (!becomes('completed', order, before)) return;
      const invitee = await lockUser(tx, order.passengerId);
      if (!invitee.referralPending) return;
      const inviter = await lockUser(tx, invitee.referredBy);
      const kept = await findCredit(tx, 'inviteeId', invitee.id);

      await updateUser(tx, invitee.id, { referralPending: false });
      await rememberPhone(tx, 'creditedPhones', keyedHash(invitee.phone));
      await saveCredit(tx, {
        inviteeId: invitee.id,
        inviterId: inviter.id,
        orderId: order.id,
        inviteeAmount: await fill(tx, invitee, 'invitee', kept?.inviteeAmount),
        inviterAmount: await fill(tx, inviter, 'inviter', kept?.inviterAmount),
        creditedAt: isoNow(clock),
      });
    },

    /**
     * The referral then waits again, so that a passenger who was cheated can still earn it. The
     * refund also covers what earlier voids could not take, so their sequence does not matter.
     */
    async takeBackOnVoid(tx, order) {
      await lockUser(tx, order.passengerId);
      for (const credit of await voidedCreditsOf(tx, order.passengerId)) {
        const invitee = await lockUser(tx, credit.inviteeId);
        const inviter = await lockUser(tx, credit.inviterId);
        await updateUser(tx, invitee.id, { referralPending: !invitee.deletedAt });
        await saveCredit(tx, {
          ...credit,
          inviteeAmount: await takeBack(tx, invitee, 'invitee', credit.inviteeAmount),
          inviterAmount: await takeBack(tx, inviter, 'inviter', credit.inviterAmount),
        });
      }
    },
  };
}
