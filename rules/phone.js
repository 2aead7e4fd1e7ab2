// \p{Cf} covers the invisible direction marks that phones put around a copied number.
const SEPARATORS = /[\s().\-\u2010-\u2015\u2212\p{Cf}]/gu;
/** People still dial 8 first. Without a gap after it, it could be a slip in a number such as 88. */
const OLD_PREFIX = /^\s*8(?=[\s(-])/;
const PHONE = /^(?:(?:\+|00)?998)?(\d{9})$/;

/** `+998901234567` for any way of typing that phone, or null. */
export function parsePhone(text) {
  const read = (typed) => PHONE.exec(typed.replace(SEPARATORS, ''));
  const match = read(text) ?? read(text.replace(OLD_PREFIX, ''));
  return match && `+998${match[1]}`;
}

const GAP = `${SEPARATORS.source}{0,2}`;
/** Only its usual groups of digits tell a phone from the house number before it. */
const PHONE_IN_TEXT = new RegExp(
  String.raw`(?<!\d)(?:998${GAP})?\d\d${GAP}\d{3}(?:${GAP}\d\d){2}(?!\d)`,
  'gu',
);

export const withoutPhones = (text) => text.replace(PHONE_IN_TEXT, ' ');

export const formatPhone = (phone) =>
  phone.replace(/^(\+998)(\d{2})(\d{3})(\d{2})(\d{2})$/, '$1 $2 $3 $4 $5');

/** A firm's phone may also be a short number, of 3 to 5 digits. */
export const parseFirmPhone = (text) =>
  parsePhone(text) ?? /^\d{3,5}$/.exec(text.replace(SEPARATORS, ''))?.[0] ?? null;
