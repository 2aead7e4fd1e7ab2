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

/** A segment with Cyrillic in it holds 70 characters, which leaves this many for the car. */
const CAR_IN_RUSSIAN = 25;

/** One segment, with nothing in it that the orderer typed. A rider's language is not known. */
export function arrivalText({ car, colour, plate }, language = 'uz') {
  const colourName = COLOUR_NAMES[colour]?.[language] ?? colour;
  const [model, number] = [toGsm(car).slice(0, MAX_LENGTH.car), toGsm(plate)];
  return language === 'ru'
    ? `Такси ждёт вас: ${colourName} ${model.slice(0, CAR_IN_RUSSIAN)}, ${number}`
    : `Taksingiz yetib keldi: ${toGsm(colourName)} ${model}, raqami ${number}.`;
}
