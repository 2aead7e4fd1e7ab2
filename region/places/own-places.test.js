import assert from 'node:assert/strict';
import { test } from 'node:test';
import { metresBetween } from '../../rules/geo.js';
import { pointAt } from '../testing/drawn-map.js';
import { house, place, placesOf, street } from './testing/small-map.js';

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

test('it is listed from across town, and serves as a landmark', () => {
  const cafes = Array.from({ length: 12 }, (_, i) =>
    place(200 * i, 500, { amenity: 'cafe', name: 'Chinor' }),
  );
  const town = placesOf(
    [...MAP, ...cafes],
    [{ name: 'Eski chinor toʻyxonasi', ...pointAt(3900, 100) }],
  );
  const find = (q) => town.search({ q, ...pointAt(0, 0) }).slice(0, 5);
  assert.equal(find('chinor').at(-1).label, 'Eski chinor toʻyxonasi');
  const found = find('Bobur koʻchasi 300, Eski chinor toʻyxonasi yonida');
  assert.ok(found.some((result) => metresBetween(result, pointAt(3900, 100)) < 1));
  assert.ok(
    found.filter(({ kind }) => kind === 'street').every(({ distanceM }) => distanceM > 3000),
  );
});

test("it takes the place of the map's own of that name nearby", () => {
  const map = [place(0, 0, { amenity: 'hospital', name: 'Shifo' })];
  const found = placesOf(map, [{ name: 'SHIFO', ...pointAt(150, 0) }]).search({
    q: 'shifo',
    ...pointAt(0, 0),
  });
  assert.deepEqual(
    found.map(({ distanceM }) => distanceM),
    [150],
  );
});
