import assert from 'node:assert/strict';
import { test } from 'node:test';
import { pointAt } from '../testing/drawn-map.js';
import { house, placesOf, street } from './testing/small-map.js';

const MAP = [street('Bobur koʻchasi', 0, 0, 4000), house(500, 20, '9')];
const { search, reverse } = placesOf(MAP, [
  { name: 'Chorsu metro bekati', otherNames: ['Старый город', ''], ...pointAt(520, 20) },
  { name: 'Katta chinor', ...pointAt(3000, 2000) },
  { name: ' ', otherNames: [], ...pointAt(0, 0) },
]);
const labels = (q, language) => search({ q, ...pointAt(0, 0), language }).map(({ label }) => label);

test("the operator's place is found by any spelling of any of its names", () => {
  for (const q of ['chorsu', 'метро Чорсу', 'chrosu', 'stariy gorod', 'метро']) {
    assert.deepEqual(labels(q), ['Chorsu metro bekati'], q);
  }
  assert.deepEqual(labels('chorsu', 'ru'), ['Метро Чорсу']);
  assert.deepEqual(labels('bobur 9'), ['Bobur koʻchasi, 9']);
});

test('it names the pin, even with a house nearer, and the land around it', () => {
  assert.equal(reverse(pointAt(505, 20)).label, 'Chorsu metro bekati');
  assert.equal(reverse(pointAt(470, 20)).label, 'Bobur koʻchasi, 9');
  assert.equal(reverse(pointAt(3050, 2000)).label, 'Katta chinor');
  assert.equal(reverse(pointAt(3200, 2000)).label, 'Katta chinor yaqinida');
});
