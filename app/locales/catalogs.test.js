import * as desk from '../../rules/desk';
import { HOLD_REASONS } from '../../rules/disputes';
import { priceTrip } from '../../rules/fare';
import { STATUSES } from '../../rules/order-states';
import * as codes from '../../rules/vocabulary';
import { keyFamilies, wholeKeys } from '../testing/keysInCode';
import systemRu from './system.ru.json';
import systemUz from './system.uz.json';
import { catalogOf, TOPICS as APP_TOPICS } from './texts';
import { DESK_TOPICS } from './texts/desk';

const TOPICS = [...APP_TOPICS, ...DESK_TOPICS];
const [uz, ru, en] = ['uz', 'ru', 'en'].map((language) => catalogOf(language, TOPICS));

/** For each key that the code puts together, the endings that it can have. */
const FAMILIES = {
  'chat.quick': Object.values(codes.QUICK_REPLIES).flat(),
  'chat.state': ['sending', 'sent', 'seen', 'failed'],
  connection: ['offline', 'reconnecting'],
  'desk.decide.dispute': ['open', 'upheld', 'rejected'],
  'desk.decide.evidence': codes.EVIDENCE,
  'desk.decide.reason': HOLD_REASONS,
  'desk.drivers.state': desk.DRIVER_STATES,
  'desk.event': [
    ...['created', 'assigned', 'arrived', 'started', 'completed', 'cancelled', 'no_drivers'],
    ...desk.DESK_ACTIONS,
  ],
  'desk.field': [
    ...['base', 'perKm', 'perMin', 'minFare', 'perStop'],
    ...['amount', 'lat', 'lng', 'phone', 'tariff', 'tariffs'],
  ],
  'desk.now.car': desk.CAR_STATES,
  'desk.order.cancelReason': Object.values(codes.CANCEL_REASONS),
  'driver.ended': ['cancelled', 'passedOn'],
  'driver.obstacle': [
    'offline',
    'missed_offers',
    'backed_out',
    'blocked',
    'no_connection',
    'no_tariffs',
    'no_position',
    'outside',
  ],
  'driver.lostTrip': ['replaced', 'tariff_changed'],
  'driver.step': ['arrive', 'start', 'finish'],
  'fare.part': Object.keys(priceTrip({}, {}).breakdown),
  'help.kind': desk.HELP_KINDS,
  'location.hint': ['denied', 'blocked', 'off', 'approximate'],
  'order.cancelledBy': Object.values(codes.CANCEL_REASONS),
  'order.eta': ['assigned', 'in_progress'],
  'order.status': STATUSES,
  'order.title': STATUSES,
  'payment.name': codes.PAYMENTS,
  'rating.reaction': codes.REACTIONS,
  role: codes.ROLES,
  'tariff.about': codes.TARIFF_CODES,
  'tariff.name': codes.TARIFF_CODES,
  'wishes.name': codes.WISH_TOGGLES,
};

// An Uzbek noun stays the same after any number.
const PLURAL_FORMS = { uz: [''], ru: ['_one', '_few', '_many'], en: ['_one', '_other'] };

const entriesOf = (catalog, prefix = '') =>
  Object.entries(catalog).flatMap(([name, value]) =>
    typeof value === 'object'
      ? entriesOf(value, `${prefix}${name}.`)
      : [[prefix + name, value ?? '']],
  );
const keysOf = (catalog) => entriesOf(catalog).map(([key]) => key);
const withoutForm = (key) => key.replace(/_(one|few|many|other)$/, '');
const distinct = (list) => [...new Set(list)].sort();
const placeholdersIn = (text) => distinct(text.match(/{{.*?}}/g) ?? []);

const usedKeys = distinct([
  ...wholeKeys(Object.keys(en)),
  ...Object.entries(FAMILIES).flatMap(([family, ends]) => ends.map((end) => `${family}.${end}`)),
]);
const countedKeys = distinct(keysOf(en).map((key) => /^(.+)_one$/.exec(key)?.[1]));
const english = Object.fromEntries(entriesOf(en).map(([key, text]) => [withoutForm(key), text]));

test('every key that is put together at run time is listed here', () => {
  expect(distinct(keyFamilies())).toEqual(distinct(Object.keys(FAMILIES)));
});

test('no key is written in two topics', () => {
  const keys = TOPICS.flatMap((topic) => keysOf(catalogOf('uz', [topic])));
  expect(keys.toSorted()).toEqual(distinct(keys));
});

describe.each(Object.entries({ uz, ru, en }))('%s', (language, catalog) => {
  test('has the keys that the code uses, each plural form of them, and no others', () => {
    const formsOf = (key) =>
      countedKeys.includes(key) ? PLURAL_FORMS[language].map((form) => key + form) : key;
    expect(distinct(keysOf(catalog))).toEqual(distinct(usedKeys.flatMap(formsOf)));
  });

  test('has no empty text, and the same placeholders as English', () => {
    for (const [key, text] of entriesOf(catalog)) {
      expect([key, text.trim()]).not.toEqual([key, '']);
      expect([key, placeholdersIn(text)]).toEqual([key, placeholdersIn(english[withoutForm(key)])]);
    }
  });
});

test('Uzbek is in Latin letters, with ʻ and ʼ and no look-alikes', () => {
  const entries = [...entriesOf(uz), ...entriesOf(systemUz)];
  expect(entries.filter(([, text]) => /[А-я'`‘’]/.test(text))).toEqual([]);
});

test("the system's prompts are in both languages", () => {
  expect(keysOf(systemRu)).toEqual(keysOf(systemUz));
});
