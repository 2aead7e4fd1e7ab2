import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { COLOUR_NAMES } from '../../../rules/colours.js';
import smsTexts from '../../cli/sms-texts.js';
import { emptySettings } from '../../cli/testing/commands.js';
import { carText, signInText, SMS_LANGUAGES } from './texts.js';

const CAR = { car: 'Жигули Škoda 🚕', colour: 'blue', plate: '01 A 123 BC' };
const FIRM = { name: 'Чаққон Такси', phone: '+998712000000' };

const isOneSegment = (text, language) =>
  language === 'ru' ? text.length <= 70 : /^[A-Za-z0-9 ':.,()+/&-]{1,160}$/.test(text);

test("the texts carry the firm's name, and are those of 1.0.0 without one", () => {
  assert.equal(
    carText('arrived', CAR),
    "Taksingiz yetib keldi: Ko'k Jiguli Skoda, raqami 01 A 123 BC.",
  );
  assert.equal(
    carText('arrived', CAR, 'uz', FIRM),
    "Chaqqon Taksi: Taksingiz yetib keldi: Ko'k Jiguli Skoda, raqami 01 A 123 BC. Tel: +998 71 200 00 00",
  );
  assert.equal(
    carText('arrived', CAR, 'ru', FIRM),
    'Чаққон Такси: вас ждёт Синий Jiguli Skoda, 01 A 123 BC',
  );
  assert.equal(
    signInText({ code: '123456' }, 'uz'),
    'Taksi: kirish kodi 123456. Uni hech kimga aytmang.',
  );
});

test('every text is one segment, and only a code has six digits in a row', () => {
  const pieces = [
    'Щ',
    '㎒',
    '777777',
    '７',
    '①',
    '1',
    '\u0301',
    '\u200b',
    '🚕',
    '\n',
    '{€}',
    'ʻ',
    'W',
  ];
  const typed = (maxLength) =>
    fc.string({ unit: fc.constantFrom(...pieces), maxLength, size: 'max' });
  const colours = fc.constantFrom(...Object.keys(COLOUR_NAMES));
  const property = fc.property(typed(20), typed(40), colours, (name, car, colour) => {
    const firm = { ...FIRM, name };
    for (const language of SMS_LANGUAGES) {
      for (const spareCode of [null, '12345-67890-12345']) {
        const text = signInText({ code: '024680', spareCode }, language, firm);
        assert.deepEqual(text.match(/\d{6,}/g), ['024680']);
        assert.ok(isOneSegment(text, language), text);
      }
    }
    for (const language of ['uz', 'ru']) {
      for (const news of ['coming', 'arrived']) {
        const text = carText(news, { ...CAR, car, colour }, language, firm);
        assert.ok(isOneSegment(text, language) && text.includes(CAR.plate), text);
      }
    }
  });
  fc.assert(property, { seed: 1, numRuns: 300 });
});

test('the command prints all ten texts with the name in them', async (t) => {
  const log = t.mock.method(console, 'log', () => {});
  await smsTexts({ ...(await emptySettings(t)), firmName: 'Chaqqon', firmPhone: '1222' });
  assert.equal(log.mock.calls[0].arguments[0].match(/^ {2}Chaqqon: /gm).length, 10);
});
