import { readTypedCode } from './typed-code.js';

/** No character here can be mistaken for another: 0/O/D/Q, 1/I/L, 2/Z, 5/S, 8/B, 6/G and U/V are out. */
export const REFERRAL_ALPHABET = 'ACEFHJKMNPRTWXY3479';
export const REFERRAL_CODE_LENGTH = 6;

/** The code as it is stored, or null when the text cannot be one. */
export function parseReferralCode(text) {
  // A Cyrillic Ze is typed for the digit that it looks like.
  const code = readTypedCode(text).replace(/З/g, '3');
  return code.length === REFERRAL_CODE_LENGTH && /^[A-Z\d]+$/.test(code) ? code : null;
}

export const invitationPath = (code) => `/invite/${code}`;

/** The code in an invitation link, or in a message that holds one. Null when there is none. */
export const codeInLink = (text) => parseReferralCode(/\/invite\/(\w+)/i.exec(text)?.[1] ?? '');

/** People type the code, or paste the whole invitation. */
export const readReferralCode = (text) => codeInLink(text) ?? parseReferralCode(text);
