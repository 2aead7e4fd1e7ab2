// Gateways approve each text beforehand, so a change here stops SMS until it is approved again.
import { toLatin } from '../../../rules/alphabets.js';
import { COLOUR_NAMES } from '../../../rules/colours.js';
import { MAX_LENGTH } from '../../../rules/limits.js';
import { formatPhone } from '../../../rules/phone.js';

/** A segment with Cyrillic in it holds this many characters. One without holds 160. */
const CYRILLIC_SEGMENT = 70;
const NAME_LENGTH = { cyrillic: 22, latin: 30 };
const NO_NAME = { uz: 'Taksi', ru: 'Такси', en: 'Taxi' };

const SIGN_IN = {
  uz: (code) => `kirish kodi ${code}. Uni hech kimga aytmang.`,
  ru: (code) => `код для входа ${code}. Никому его не сообщайте.`,
  en: (code) => `your sign-in code is ${code}. Do not share it.`,
};

const SIGN_IN_WITH_SPARE = {
  uz: (code, spare) => `kirish kodi ${code}, zaxira kod ${spare}. Ularni hech kimga aytmang.`,
  ru: (code, spare) => `код входа ${code}, запасной ${spare}`,
  en: (code, spare) => `your sign-in code is ${code}, spare code ${spare}. Do not share them.`,
};

/** `named` follows the firm's name, and `alone` stands when it has none. */
const CAR_NEWS = {
  coming: {
    uz: "Taksingiz yo'lga chiqdi",
    ru: { named: 'к вам едет', alone: 'Такси едет к вам:' },
  },
  arrived: { uz: 'Taksingiz yetib keldi', ru: { named: 'вас ждёт', alone: 'Такси ждёт вас:' } },
};

export const SMS_LANGUAGES = Object.keys(SIGN_IN);

/** Only characters of the basic GSM-7 alphabet: one other would cut a segment from 160 to 70. */
const toGsm = (text) =>
  toLatin(text)
    .replace(/[ʻʼ‘’`]/g, "'")
    .normalize('NFKD')
    .replace(/\p{M}/gu, '')
    .replace(/[^A-Za-z0-9'.,()+/&-]+/g, ' ')
    .trim();

/** Phones and people look for six digits in a row, so only a code may have them. */
const splitLongNumbers = (text) =>
  text.replace(/\d{6,}/g, (digits) => digits.match(/\d{1,3}/g).join(' '));

/** The firm's name as it can stand in an SMS, or '' when it has none. */
function nameOf(firm, language) {
  const name = firm?.name ?? '';
  const [spelled, length] =
    language === 'ru'
      ? [name.replace(/[\s\p{C}\u{10000}-\u{10ffff}]+/gu, ' '), NAME_LENGTH.cyrillic]
      : [toGsm(name), NAME_LENGTH.latin];
  return splitLongNumbers(spelled).slice(0, length).trim();
}

export function signInText({ code, spareCode }, language, firm) {
  const words = (spareCode ? SIGN_IN_WITH_SPARE : SIGN_IN)[language](code, spareCode);
  return `${nameOf(firm, language) || NO_NAME[language]}: ${words}`;
}

/** One segment, with nothing in it that the orderer typed. A rider's language is not known. */
export function carText(news, { car, colour, plate }, language = 'uz', firm) {
  const { uz, ru } = CAR_NEWS[news];
  const colourName = COLOUR_NAMES[colour]?.[language] ?? colour;
  const [model, number] = [toGsm(car).slice(0, MAX_LENGTH.car), toGsm(plate)];
  const name = nameOf(firm, language);
  if (language === 'ru') {
    const start = `${name ? `${name}: ${ru.named}` : ru.alone} ${colourName} ${model}`;
    const end = `, ${number}`;
    return start.slice(0, CYRILLIC_SEGMENT - end.length) + end;
  }
  const words = `${uz}: ${toGsm(colourName)} ${model}, raqami ${number}.`;
  const phone = firm?.phone ? ` Tel: ${formatPhone(firm.phone)}` : '';
  return `${name && `${name}: `}${words}${phone}`;
}
