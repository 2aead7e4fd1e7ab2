import assert from 'node:assert/strict';
import { test } from 'node:test';
import { parseAmount, parsePercent } from './amount.js';
import { formatPhone, parsePhone, withoutPhones } from './phone.js';
import { parsePlate } from './plate.js';
import { parseReferralCode } from './referral-code.js';

function assertReads(parse, expected, ...typings) {
  for (const typed of typings) assert.equal(parse(typed), expected, typed);
}

const COPIED_PHONE = '\u202A+998\u00A090\u2011123\u201145\u201167\u202C';
const TYPED_PHONES = ['90 123 45 67', '998901234567', '+998 (90) 123-45-67', COPIED_PHONE];

test('every way of typing a phone gives one number', () => {
  assertReads(parsePhone, '+998901234567', ...TYPED_PHONES);
  assertReads(parsePhone, '+998901234567', '00998901234567', formatPhone('+998901234567'));
});

test('a phone is cut out of an address, and its other numbers stay', () => {
  const numbersIn = (text) => withoutPhones(text).match(/\d+/g).join();
  assertReads(numbersIn, '26,17', ...TYPED_PHONES.map((phone) => `Navoiy 26 ${phone} kv 17`));
  assertReads(numbersIn, '20,105,12,100021', 'Chilonzor 20-105-12 100021');
});

test('a local number that begins like the country code is still local', () => {
  assertReads(parsePhone, '+998998123456', '99 812 34 56', '998998123456');
});

test('what is not nine digits in Uzbekistan is no phone', () => {
  assertReads(
    parsePhone,
    null,
    '',
    '90 123 45 6',
    '9012345678',
    '+7 901 234 56 78',
    '+998123456',
    '90123456x',
  );
});

test('plates are read in any case, spacing and keyboard', () => {
  assertReads(parsePlate, '01 A 123 BC', '01A123BC', '01 a 123 bc', '01|А 123 ВС', '01-a-123-bc');
  assertReads(parsePlate, '30 777 AXM', '30777axm', '30 777 АХМ');
  assertReads(parsePlate, null, '', '01 Ж 123 BC', 'A 123 BC', '01 A 1234 BC');
});

test('a referral code is read in any case, with spaces and Cyrillic look-alikes', () => {
  assertReads(parseReferralCode, 'K7M43X', 'k7m43x', ' K7M 43X ', 'К7М4ЗХ', 'к7м4зх');
  assertReads(parseReferralCode, null, '', 'K7M4', 'K7M43XX', 'Ж7М43Х');
});

test('an amount may have separators, but no fraction or sign', () => {
  assertReads(
    parseAmount,
    7000,
    7000,
    ' 7000 ',
    '7 000',
    '7\u00A0000',
    '7\u202F000',
    '7.000',
    '7,000',
  );
  assertReads(parseAmount, 1_250_000, '1 250 000', '1.250.000');
  assertReads(
    parseAmount,
    null,
    '',
    '7.5',
    '7.00',
    '0.500',
    '70 00',
    '7 000.500',
    '-7000',
    '7e3',
    7.125,
  );
});

test('a percentage takes a comma or a point', () => {
  assertReads(parsePercent, 7.5, 7.5, '7.5', '7,5', ' 7,50 % ');
  assertReads(parsePercent, null, '', '101', '-1', '7.125', 'ten');
});
