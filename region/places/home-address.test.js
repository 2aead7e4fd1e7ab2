import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import fc from 'fast-check';
import { pointAt } from '../testing/drawn-map.js';
import { exactLabels, withHouses } from './testing/numbered-town.js';
import { block, placesOf } from './testing/small-map.js';

const HOUSES = {
  'Chilonzor 8 mavzesi, 4': [
    ...['Чиланзар 8 дом 4', 'Чиланзар 8-4', 'Чиланзар 8/4', 'Чиланзар-8, 4', 'Chilonzor 8 4-dom'],
    ...['Chilonzor 8 kv 4 dom', 'Chilonzor 8-mavze 4-uy', 'Чиланзар кв. 8 д. 4'],
    ...['Чиланзар 8 кв-л, д.4', 'Чиланзар 8 кв 4', 'Chilonzor 8 4-jay'],
  ],
  '22-mavze, 4': ['22 мкр 4 дом', '22 мкр, д. 4', '22-mavze 4-uy'],
  'Qoraqamish 2/5 dahasi, 4': ['Каракамыш 2/5 дом 4', 'Каракамыш 2-5-4', 'Каракамыш 2/5/4'],
  'Navoiy koʻchasi, 4': ['Навои 4', 'ул. Навои, д. 4', 'Navoiy 4 dom', 'Навоий кучаси 4-уй'],
};
const ENTRANCES = [
  ...['подъезд 2', '2 подъезд', 'второй подъезд', '2-й подъезд', 'под. 2', 'п.2'],
  ...['2 padez', '2-podyezd', "2-yo'lak", '2-kirish'],
];
const FLOORS = ['3 этаж', 'эт. 3', '3-qavat'];
const FLATS = ['кв 17', 'кв.17', '17 кв', '17кв', '17-xonadon', '17 kvartira', 'домофон 17'];

/** Any of the three, in any order. */
const anyEnding = fc
  .tuple(...[ENTRANCES, FLOORS, FLATS].map((forms) => fc.constantFrom(...forms)))
  .chain((parts) => fc.tuple(fc.shuffledSubarray(parts), fc.constantFrom(' ', ', ')))
  .map(([parts, gap]) => parts.map((part) => gap + part).join(''));
const ENDINGS = [...new Set(fc.sample(anyEnding, { seed: 13, numRuns: 150 }))];

describe('a home address gives its house, whatever it says of the town, the entrance and the flat', () => {
  for (const [label, texts] of Object.entries(HOUSES)) {
    for (const text of texts) {
      test(text, () => {
        for (const q of ENDINGS.flatMap((end) => [text + end, `г. Гулистан, ${text}${end}`]))
          assert.deepEqual(exactLabels(q), [label], q);
      });
    }
  }
});

test('after a street, a slash belongs to the house', () => {
  assert.deepEqual(exactLabels('улица Чиланзар 8/4'), ['Chilonzor koʻchasi, 8']);
});

test('an entrance is not taken for the number of a side lane', () => {
  assert.deepEqual(exactLabels('Бобур дом 4 п.2'), exactLabels('Бобур дом 4'));
  assert.equal(exactLabels('Бобур дом 4')[0], 'Bobur koʻchasi, 4');
});

test('the house stays while the word for an entrance waits for its number', () => {
  assert.deepEqual(exactLabels('Навои дом 4 подъезд'), ['Navoiy koʻchasi, 4']);
});

test("an operator's place that is named like a house or an entrance is found", () => {
  for (const name of ['Chilonzor 8/4', 'Chilonzor 8, 4-uy, 2-podyezd']) {
    const features = withHouses(block(0, 0, 'Chilonzor 8 mavzesi'), 0);
    const places = placesOf(features, [{ name, ...pointAt(3000, 0) }]);
    const labels = places.search({ q: name, ...pointAt(0, 0) }).map(({ label }) => label);
    assert.ok(labels.includes(name), name);
  }
});
