import { ApiError } from '../../1-platform/errors/api-error.js';
import { lockDriver, updateDriver } from '../../2-people/drivers/queries.js';
import { lockCaller, updateUser } from '../../2-people/users/queries.js';
import { isInAnOrder } from '../../4-orders/queries.js';
import { createUser, userLanguageOf, userWithPhone } from './create-user.js';

/** During an order the role stays, so that a wrong tap on a new phone cannot hide the order. */
async function switchRole(tx, user, role = user.role) {
  if (role === user.role) return user;
  await lockDriver(tx, user.id);
  if (await isInAnOrder(tx, user.id)) return user;
  await updateUser(tx, user.id, { role });
  await updateDriver(tx, user.id, { online: false });
  return { ...user, role };
}

export function createSignIn({
  database,
  clock,
  feed,
  keyedHash,
  sessions,
  devices,
  checkCode,
  profiles,
}) {
  return {
    /** A repeat has already passed the check, which used the code up. */
    async verify({ phone, code, role, language, address, device }, { isRepeat } = {}) {
      const { refusal, user, switched, ...proofs } = await database.transaction(async (tx) => {
        const refusal = !isRepeat && (await checkCode(tx, { phone, address, device }, code));
        if (refusal) return { refusal };
        const known = await userWithPhone(tx, phone).forNoKeyUpdate().executeTakeFirst();
        if (known?.neverSignedIn) {
          await updateUser(tx, known.id, {
            neverSignedIn: false,
            language: userLanguageOf(language),
          });
        }
        const user = known
          ? await switchRole(tx, known, role)
          : await createUser(tx, { clock, keyedHash }, { phone, role, language });
        return {
          user,
          switched: known && known !== user,
          token: await sessions.start(tx, user),
          device: await devices.remember(tx, user.id, device),
        };
      });
      if (refusal) throw refusal;
      if (switched) await feed.catchUpEverywhere();
      return { ...proofs, user: await profiles.read(user.id) };
    },

    async renew(caller, { device, role }) {
      const proofs = await database.transaction(async (tx) => {
        const user = await switchRole(tx, await lockCaller(tx, caller.id), role);
        if (role && role !== user.role) throw new ApiError('active_order_exists.finish_first');
        return {
          token: await sessions.renew(tx, { ...caller, role: user.role }),
          device: await devices.remember(tx, caller.id, device),
        };
      });
      if (role) await feed.catchUpEverywhere();
      return proofs;
    },

    async signOut(caller) {
      await database.transaction(async (tx) => {
        await sessions.end(tx, caller);
        // Otherwise passengers would wait for offers that nobody sees.
        await updateDriver(tx, caller.id, { online: false });
      });
      await feed.catchUpEverywhere();
    },
  };
}
