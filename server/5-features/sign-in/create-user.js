import { randomInt, randomUUID } from 'node:crypto';
import { REFERRAL_ALPHABET, REFERRAL_CODE_LENGTH } from '../../../rules/referral-code.js';
import { DEFAULT_LANGUAGE, USER_LANGUAGES } from '../../../rules/vocabulary.js';
import { isoNow } from '../../1-platform/clock.js';
import { hasAny } from '../../1-platform/db/helpers.js';
import { takeBlockOf } from '../blocking/queries.js';

async function unusedReferralCode(tx) {
  const pick = () => REFERRAL_ALPHABET[randomInt(REFERRAL_ALPHABET.length)];
  const code = Array.from({ length: REFERRAL_CODE_LENGTH }, pick).join('');
  const isTaken = await hasAny(tx.selectFrom('users').where('referralCode', '=', code));
  return isTaken ? unusedReferralCode(tx) : code;
}

export const userLanguageOf = (language) =>
  USER_LANGUAGES.includes(language) ? language : DEFAULT_LANGUAGE;

export const userWithPhone = (db, phone) =>
  db.selectFrom('users').selectAll().where('phone', '=', phone);

/** `neverSignedIn` marks an account that was made for someone: a caller, or a new operator. */
export async function createUser(tx, { clock, keyedHash }, fields) {
  const { phone, role = 'passenger', language, neverSignedIn = false } = fields;
  const user = {
    id: randomUUID(),
    phone,
    role,
    language: userLanguageOf(language),
    neverSignedIn,
    referralCode: await unusedReferralCode(tx),
    blocked: await takeBlockOf(tx, keyedHash(phone)),
    createdAt: isoNow(clock),
  };
  await tx.insertInto('users').values(user).execute();
  return user;
}

export const lockOrCreateUser = async (tx, parts, phone) =>
  (await userWithPhone(tx, phone).forNoKeyUpdate().executeTakeFirst()) ??
  createUser(tx, parts, { phone, neverSignedIn: true });
