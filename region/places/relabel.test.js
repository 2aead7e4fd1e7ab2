import assert from 'node:assert/strict';
import { test } from 'node:test';
import { LANGUAGES } from '../../rules/vocabulary.js';
import { pointAt } from '../testing/drawn-map.js';
import { house, place, placesOf, street } from './testing/small-map.js';

const { search, reverse, relabel } = placesOf([
  street('Bobur koʻchasi', 0, 0, 2000),
  street('Bobur koʻchasi', 8000, 0, 2000, { 'name:ru': 'улица Бабура' }),
  house(100, 20, '7'),
  house(300, 20, '15'),
  place(540, 20, { amenity: 'marketplace', name: 'Siyob bozori' }),
  place(1000, 20, { shop: 'bakery', name: 'Patir' }),
]);

function assertRelabelled(placeIn) {
  for (const from of LANGUAGES) {
    for (const to of LANGUAGES) assert.equal(relabel(placeIn(from), to).label, placeIn(to).label);
  }
}

test('whatever search gives is read in any other language', () => {
  for (const q of ['bobur', 'bobur 7', 'bobur 11', 'siyob']) {
    assertRelabelled((language) => search({ q, ...pointAt(0, 0), language })[0]);
  }
  assertRelabelled((language) => search({ q: 'bobur', ...pointAt(0, 8000), language })[0]);
});

test('so is whatever the pin shows', () => {
  for (const east of [100, 540, 1000, 1500]) {
    for (const south of [10, 200, 3000]) {
      assertRelabelled((language) => reverse({ ...pointAt(east, south), language }));
    }
  }
});

test("a person's own words, and a label from elsewhere, stay as they are", () => {
  for (const label of ['Buvimning uyi, 7', 'Siyob bozori', '']) {
    const own = { label, ...pointAt(0, 8000), note: 'kept' };
    assert.deepEqual(relabel(own, 'ru'), own);
  }
});
