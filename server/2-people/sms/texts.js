import { toLatin } from '../../../rules/alphabets.js';
import { COLOUR_NAMES } from '../../../rules/colours.js';
import { MAX_LENGTH } from '../../../rules/limits.js';

const SIGN_IN = {
  uz: (code) => `Taksi: kirish kodi ${code}. Uni hech kimga aytmang.`,
  ru: (code) => `Такси: код для входа ${code}. Никому его не сообщайте.`,
  en: (code) => `Taxi: your sign-in code is ${code}. Do not share it.`,
};

export const signInText = (code, language) => SIGN_IN[language](code);

/** Only characters of the basic GSM-7 alphabet: one other would cut a segment from 160 to 70. */
const toGsm = (text) =>
  toLatin(text)
    .replace(/[ʻʼ‘’`]/g, "'")
    .normalize('NFKD')
    .replace(/\p{M}/gu, '')
    .replace(/[^A-Za-z0-9'.,()+/-]+/g, ' ')
    .trim();

/** One segment, in Uzbek, with nothing in it that the orderer typed. */
export function arrivalText({ car, colour, plate }) {
  const details = [COLOUR_NAMES[colour]?.uz ?? colour, car, plate].map((part) =>
    toGsm(part).slice(0, MAX_LENGTH.car),
  );
  return `Taksingiz yetib keldi: ${details[0]} ${details[1]}, raqami ${details[2]}.`;
}
