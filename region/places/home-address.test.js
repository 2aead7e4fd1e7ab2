import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { pointAt } from '../testing/drawn-map.js';
import { block, house, place, placesOf, street } from './testing/small-map.js';

/** Each number that the texts have is also a house, so that a wrong reading finds a wrong one. */
const NUMBERS = ['2', '3', '4', '5', '8', '17'];
const withHouses = (feature, south) => [
  feature,
  ...NUMBERS.map((number, i) => house(60 * i, south + 20, number)),
];

const town = placesOf([
  place(0, 0, { place: 'city', name: 'Guliston' }),
  ...withHouses(street('Chilonzor koʻchasi', 500), 500),
  ...withHouses(street('Navoiy koʻchasi', -500), -500),
  ...withHouses(block(0, 2000, 'Chilonzor 8 mavzesi'), 2000),
  ...withHouses(block(0, 3500, 'Chilonzor 17 mavzesi'), 3500),
  ...withHouses(block(0, -2000, 'Qoraqamish 2/5 dahasi'), -2000),
  ...withHouses(block(0, -3500, 'Qoraqamish 2/3 dahasi'), -3500),
]);

const exactLabels = (q) =>
  town
    .search({ q, ...pointAt(0, 0) })
    .filter(({ approximate }) => !approximate)
    .map(({ label }) => label);

const HOUSES = {
  'Chilonzor 8 mavzesi, 4': [
    ...['Чиланзар 8 дом 4', 'Чиланзар 8-4', 'Чиланзар 8/4', 'Чиланзар-8, 4', 'Chilonzor 8 4-dom'],
    ...['Chilonzor 8 kv 4 dom', 'Chilonzor 8-mavze 4-uy', 'Чиланзар кв. 8 д. 4'],
    ...['Чиланзар 8 кв-л, д.4', 'Чиланзар 8 кв 4', 'Chilonzor 8 4-jay'],
  ],
  'Qoraqamish 2/5 dahasi, 4': ['Каракамыш 2/5 дом 4', 'Каракамыш 2-5-4', 'Каракамыш 2/5/4'],
  'Navoiy koʻchasi, 4': ['Навои 4', 'ул. Навои, д. 4', 'Navoiy 4 dom', 'Навоий кучаси 4-уй'],
};
const INSIDE = [
  ...['', ' кв 17', ', кв.17', ' 17 кв', ' 17-xonadon', ' 17 kvartira', ' домофон 17', ' п.2'],
  ...[' подъезд 2', ' 2 подъезд', ' второй подъезд', ' 2 padez', " 2-yo'lak", ' кв 17 подъезд 2'],
  ...[', 2-й подъезд, 3 этаж', ' 2-podyezd 3-qavat 17-xonadon', ', под. 2, эт. 3, кв. 17'],
];

describe('a home address gives its house, whatever it says of the town, the entrance and the flat', () => {
  for (const [label, texts] of Object.entries(HOUSES)) {
    for (const text of texts) {
      test(text, () => {
        for (const q of INSIDE.flatMap((end) => [text + end, `г. Гулистан, ${text}${end}`]))
          assert.deepEqual(exactLabels(q), [label], q);
      });
    }
  }
});

test('after a street, a slash belongs to the house', () => {
  assert.deepEqual(exactLabels('улица Чиланзар 8/4'), ['Chilonzor koʻchasi, 8']);
});

test('the house stays while the word for an entrance waits for its number', () => {
  assert.deepEqual(exactLabels('Навои дом 4 подъезд'), ['Navoiy koʻchasi, 4']);
});

test("an operator's place that is named like a block and a house is found", () => {
  const own = [{ name: 'Chilonzor 8/4', ...pointAt(3000, 0) }];
  const places = placesOf([block(0, 0, 'Chilonzor 8 mavzesi')], own);
  assert.equal(places.search({ q: 'Чиланзар 8/4', ...pointAt(0, 0) })[0].label, 'Chilonzor 8/4');
});
