// Where Google knows no street address, it gives a plus code: "876H+FV, Tashkent".
import { OpenLocationCode } from 'open-location-code';

const codes = new OpenLocationCode();
const DIGIT = '[2-9CFGHJMPQRVWX]';
/** A link writes the plus as %2B, and +998 begins a phone. */
const PLUS_CODE = new RegExp(
  String.raw`(?<![\p{L}\d])((?:${DIGIT}{4}){1,2})(?:\+|%2B)(?!998)(${DIGIT}{2,3})(?![\p{L}\d])`,
  'iu',
);

export const hasPlusCode = (text) => PLUS_CODE.test(text);

/**
 * Gives `{point, isShort}`, or null for a text with no code. A short code comes again in every
 * degree of the map, and means the point that is nearest to `near`.
 */
export function readPlusCode(text, near) {
  const code = PLUS_CODE.exec(text)?.slice(1).join('+');
  const isShort = codes.isShort(code);
  if (!isShort && !codes.isFull(code)) return null;
  const area = codes.decode(codes.recoverNearest(code, near.lat, near.lng));
  return { point: { lat: area.latitudeCenter, lng: area.longitudeCenter }, isShort };
}
