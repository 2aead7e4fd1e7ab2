import { randomBytes } from 'node:crypto';
import { isoNow } from '../../1-platform/clock.js';
import { hasAny } from '../../1-platform/db/helpers.js';

const DEVICES_A_USER = 10;
const WELL_FORMED = /^[\w-]{32}$/;

/** The devices on which each user has signed in. A device proves itself with a random value. */
export function createDevices({ clock, erasure, keyedHash }) {
  const removeFrom = (tx, userId) => tx.deleteFrom('signInDevices').where('userId', '=', userId);
  const devicesOf = (tx, userId) => tx.selectFrom('signInDevices').where('userId', '=', userId);
  erasure.add((tx, user) => removeFrom(tx, user.id).execute());

  return {
    /**
     * Who asks or guesses, as the limits see them. A phone's known devices have limits of their
     * own, which nobody else can use up.
     */
    async describe(tx, { phone, address, device }) {
      const user = await tx
        .selectFrom('users')
        .select('id')
        .where('phone', '=', phone)
        .executeTakeFirst();
      const isKnown = () =>
        hasAny(devicesOf(tx, user.id).where('deviceHash', '=', keyedHash(user.id + device)));
      return {
        phoneHash: keyedHash(phone),
        addressHash: keyedHash(address),
        newPhone: !user,
        knownDevice: Boolean(user && device) && (await isKnown()),
      };
    },

    /** Gives the value that the device must keep. One value serves all who sign in on it. */
    async remember(tx, userId, given = '') {
      const device = WELL_FORMED.test(given) ? given : randomBytes(24).toString('base64url');
      const deviceHash = keyedHash(userId + device);
      const othersToKeep = devicesOf(tx, userId)
        .select('deviceHash')
        .where('deviceHash', '!=', deviceHash)
        .orderBy('usedAt', 'desc')
        .limit(DEVICES_A_USER - 1);
      await removeFrom(tx, userId).where('deviceHash', 'not in', othersToKeep).execute();
      await tx
        .insertInto('signInDevices')
        .values({ userId, deviceHash, usedAt: isoNow(clock) })
        .execute();
      return device;
    },
  };
}
