import i18n from 'i18next';
import { saveCsv } from '../../../services/desk/saveCsv';
import { amount, moment, phone, text } from './columns';
import { exportTable } from './exportTable';
import { parseTypedDay } from './format';

jest.mock('../../../services/desk/saveCsv', () => ({ saveCsv: jest.fn() }));

beforeAll(() => {
  require('../../../locales');
  i18n.changeLanguage('ru');
});

function savedCell(kind, value) {
  exportTable({ title: 'A/B', columns: [kind('A', 'value')], rows: [{ value }] });
  return saveCsv.mock.lastCall[1].replace('\uFEFFA\r\n', '');
}

test.each([
  ['Қодир', 'Қодир'],
  ['a; "b"\nc', '"a; ""b""\nc"'],
  ['=1+1', `"'=1+1"`],
  [' @SUM(A1)', `"' @SUM(A1)"`],
  ['-ака', `"'-ака"`],
  ['12/3', "'12/3"],
  ['007', "'007"],
  ['1e5', "'1e5"],
  ['01 A 123 BC', '01 A 123 BC'],
])("a user's text %j is saved as %j", (typed, saved) => {
  expect(savedCell(text, typed)).toBe(saved);
});

test('amounts are saved as numbers, phones as text and times as in Tashkent', () => {
  expect(savedCell(amount, -1_250_000)).toBe('-1250000');
  expect(savedCell(phone, '+998901234567')).toBe('(90) 123-45-67');
  expect(savedCell(moment, '2027-01-31T19:05:00Z')).toBe('01.02.2027 00:05');
});

test('a day is read however it is typed, and only if there is such a day', () => {
  for (const typed of ['06.01.2027', ' 6.1.27 ', '6/1/2027', '06 01 27', '2027-01-06']) {
    expect(parseTypedDay(typed)).toBe('2027-01-06');
  }
  for (const typed of ['', '6.1', '30.02.2027', '1.13.2027'])
    expect(parseTypedDay(typed)).toBeNull();
});
