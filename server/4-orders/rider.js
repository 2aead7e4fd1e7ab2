// The person who rides, on an order for someone else.
import { isDeepStrictEqual } from 'node:util';
import { requirePhone } from '../2-people/users/phone.js';
import { assertAllowed } from './changes.js';

export function riderFields(forOther, keyedHash) {
  if (!forOther) return {};
  const phone = requirePhone(forOther.phone);
  return { forOther: { name: forOther.name.trim(), phone }, forOtherHash: keyedHash(phone) };
}

/** The fields that correct a mistyped or forgotten rider. */
export function correctRider(order, forOther, keyedHash) {
  const fields = riderFields(forOther, keyedHash);
  if (!forOther || isDeepStrictEqual(fields.forOther, order.forOther)) return {};
  assertAllowed(order, 'editRider');
  const isSamePerson = fields.forOtherHash === order.forOtherHash;
  return { ...fields, riderDeleted: order.riderDeleted && isSamePerson };
}
