import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import fc from 'fast-check';
import { metresBetween } from '../../rules/geo.js';
import { pointAt } from '../testing/drawn-map.js';
import { AREA, house, place, placesOf, street } from './testing/small-map.js';

const HERE = pointAt(0, 0);
const labels = (places, q, more) =>
  places.search({ q, ...HERE, ...more }).map(({ label }) => label);

const town = placesOf([
  street("Navoiy ko'chasi", 300),
  street('Qoʻrgʻontepa koʻchasi', 600),
  street('улица Шахрисабз', 900),
  street('Mirzo Ulugʻbek shoh koʻchasi', 1200),
  street('Nodira koʻchasi', 1500, 0, 1000, { old_name: 'улица Ленина;Pochta koʻchasi' }),
  street('Nodira 2-oʻtish koʻchasi', 1800),
  street('Kichik halqa yoʻli', 2100),
  street('Тошкeнт улица', 2400),
  street('Oq tepa koʻchasi', 2700),
  house(100, 320, '12'),
  house(200, 320, '12А'),
  house(300, 320, '12/1'),
  house(400, 320, '120'),
  house(500, 320, '14б'),
  house(600, 320, '5 к2'),
  house(800, 320, '6/2 с1'),
  house(700, 320, '8', 'улица Надиры'),
  house(5000, 5000, '3', 'Yoʻq koʻchasi'),
  place(3000, 0, { place: 'neighbourhood', name: 'Sirgʻali 7 mavzesi' }),
  place(4000, 0, { place: 'neighbourhood', name: 'Sirgʻali 9 mavzesi' }),
  house(3100, 0, '9'),
  house(4100, 0, '7'),
  place(0, -500, { place: 'city', name: 'Guliston' }),
  place(0, -1000, { amenity: 'marketplace', name: 'Siyob bozori' }),
  place(0, -1500, { amenity: 'school', name: 'Школа №41' }),
  place(0, -2000, { amenity: 'kindergarten', name: '17' }),
  place(900, 620, { amenity: 'pharmacy', name: 'Shifo' }),
  place(900, 1220, { amenity: 'pharmacy', name: 'Malham' }),
]);

const SPELLINGS = {
  'Navoiy koʻchasi': [
    ...['Navoiy', 'Навоий', 'Навои', 'navoi', 'NAVOIY  KO`CHASI', 'kocha navoiy', 'ул. Навои'],
    ...['nav', "navoiy ko'ch", 'А. Навои', 'улица Алишера Навои', 'navoiykochasi', 'nvaoiy'],
    ...['г. Гулистан, проспект Навои', 'Navoiy 999', '\ufeffnavoiy\u200b\n', 'navoiy kochsi'],
  ],
  'Qoʻrgʻontepa koʻchasi': [
    ...["qo'rg'ontepa", 'qo‘rg‘ontepa', 'qo`rg´ontepa', 'korgontepa', 'Қўрғонтепа кўчаси'],
    ...['Кургантепа', 'курган тепа', 'кургон'],
  ],
  'Shaxrisabz koʻchasi': [
    'shahrisabz',
    'shakhrisabz',
    'Шахрисабзская',
    'shaxrisabz street',
    'hsaxrisabz',
  ],
  'Mirzo Ulugʻbek shoh koʻchasi': [
    'ulugbek mirzo',
    'пр-т Мирзо Улугбека',
    'mirzoulugbek',
    'mirzo u',
  ],
  'Nodira koʻchasi': ['улица Надиры', 'Ленина', 'lenin kochasi', 'pochta kochasi'],
  'Nodira 2-oʻtish koʻchasi': ['2-й проезд Надиры', 'nodira 2 proezd', 'Нодира 2-ўтиш'],
  'Kichik halqa yoʻli': ['Малая кольцевая дорога', 'кичик халка йули'],
  'Toshkent koʻchasi': ['Ташкент', 'toshkent'],
  'Oq tepa koʻchasi': ['Актепа'],
  'Navoiy koʻchasi, 12': [
    'navoiy 12',
    '12 navoiy',
    'Навои, д.12',
    'navoiy 12-uy',
    'Навои 12 кв. 40',
  ],
  'Navoiy koʻchasi, 12А': ['navoiy 12a', 'Навои 12А', 'navoiy 12 a', 'navoiy 12-a'],
  'Navoiy koʻchasi, 12/1': ['navoiy 12 / 1', 'navoiy 12-1', 'navoiy 12 / 1', 'navoiy 12\\1'],
  'Navoiy koʻchasi, 14б': ['navoiy 14b', 'navoiy 14'],
  'Navoiy koʻchasi, 5 к2': ['Навои 5 корпус 2', 'navoiy 5k2'],
  'Navoiy koʻchasi, 6/2 с1': ['Навои 6/2 стр. 1', 'navoiy 6/2 c1'],
  'Yoʻq koʻchasi, 3': ['yoq 3'],
  'Sirgʻali 7 mavzesi': ['Сергели 7', '7 квартал Сергели', 'сиргали-7 массив'],
  'Sirgʻali 7 mavzesi, 9': ['sirgali 7-9', 'Сергели 7 кв дом 9', 'дом 9 сергели 7'],
  'Siyob bozori': ['рынок Сиаб', 'Сиабский базар', 'bozor', 'рын'],
  '41-maktab': ['41-maktab', 'школа 41', 'school no 41', '41-sonli maktab'],
  '17-bogʻcha': ['детский сад 17', '17 bogcha'],
  Shifo: ['аптека', 'dorixona shifo'],
  Malham: ['аптека Улугбека', 'mirzo ulugbek malham'],
};

describe('the first result', () => {
  for (const [label, spellings] of Object.entries(SPELLINGS)) {
    for (const q of spellings) {
      test(`for ${JSON.stringify(q)} is ${label}`, () => assert.equal(labels(town, q)[0], label));
    }
  }
});

test('a bare house number finds its lettered neighbours, and not a longer number', () => {
  assert.deepEqual(
    labels(town, 'navoiy 12').map((label) => label.split(', ')[1]),
    ['12', '12А', '12/1'],
  );
});

test("a house's own street wins over the nearest one", () => {
  assert.deepEqual(labels(town, 'Надиры 8'), ['Nodira koʻchasi, 8']);
  assert.deepEqual(labels(town, 'navoiy 8'), ['Navoiy koʻchasi, 8']);
  assert.equal(town.search({ q: 'navoiy 8', ...HERE })[0].approximate, true);
});

test('a typo is forgiven only when nothing matches exactly, and two only in a long word', () => {
  const places = placesOf([street('Bodom', 100), street('Bodor', 900), street('Chinobod', 500)]);
  assert.deepEqual(labels(places, 'bodor'), ['Bodor']);
  assert.deepEqual(labels(places, 'bodol'), ['Bodom', 'Bodor']);
  assert.deepEqual(labels(places, 'bozol'), []);
  assert.deepEqual(labels(places, 'chilobot'), ['Chinobod']);
});

test('a street in pieces and two scripts is one result, at its nearest point', () => {
  const places = placesOf([
    street('Bobur koʻchasi', 500, -3000, -1000),
    street('улица Бабура', 500, -1000, 1000),
    street("Bobur ko'chasi", 500, 2000, 3000),
  ]);
  const [only, ...others] = places.search({ q: 'bobur', ...HERE, language: 'ru' });
  assert.deepEqual([only.label, only.kind, others], ['улица Бабура', 'street', []]);
  assert.ok(metresBetween(only, pointAt(0, 500)) <= 10);
  assert.equal(only.distanceM, Math.round(metresBetween(only, HERE)));
});

test('namesakes far apart stay apart, and their areas tell which is which', () => {
  const places = placesOf([
    street('Bobur koʻchasi', 0),
    street('Bobur koʻchasi', 8000),
    place(0, 8000, { place: 'neighbourhood', name: 'Olmazor mahallasi' }),
  ]);
  const details = (q) => places.search({ q, ...HERE }).map(({ detail }) => detail);
  assert.deepEqual(details('bobur'), ['Koʻcha', 'Koʻcha · Olmazor mahallasi']);
  assert.deepEqual(details('olmazor bobur'), ['Koʻcha · Olmazor mahallasi']);
});

test('nearer partial matches do not push the exact one out of the first five', () => {
  const lanes = Array.from({ length: 12 }, (_, i) =>
    street(`Oybek ${i + 1}-tor koʻchasi`, 100 * i),
  );
  const found = labels(placesOf([...lanes, street('Oybek koʻchasi', 9000)]), 'oybek');
  assert.equal(found[0], 'Oybek 1-tor koʻchasi');
  assert.equal(found[4], 'Oybek koʻchasi');
});

test('only what lies inside the service area is found', () => {
  const places = placesOf([
    street('Chegara koʻchasi', 0, 9000, 12_000),
    place(11_000, 0, { amenity: 'cafe', name: 'Chegara' }),
    house(10_500, 10, '1'),
  ]);
  const found = places.search({ q: 'chegara 1', ...pointAt(11_000, 0) });
  assert.deepEqual(
    found.map(({ kind }) => kind),
    ['street'],
  );
  assert.ok(AREA.contains(found[0]));
});

test('an empty map and words that mean nothing find nothing', () => {
  assert.deepEqual(labels(placesOf([]), 'navoiy 12'), []);
  for (const q of ['', '   ', '%_%', "'''", '🚕🚕🚕', '__proto__', 'z'.repeat(5000)]) {
    assert.deepEqual(labels(town, q), []);
  }
});

test('the longest text of the commonest words is answered like any other', () => {
  for (const piece of ['1 ', '1/', 'а.', 'ул 1, ', 'г т ', 'navoiy ', 'и ', '(', 'ﷺ']) {
    assert.ok(labels(town, piece.repeat(500)).length <= 10);
  }
});

test('any text gives a short list, nearest first, whatever was searched before', () => {
  const word = fc.oneof(
    fc.constantFrom(...Object.values(SPELLINGS).flat().join(' ').split(' ')),
    fc.constantFrom(
      ...'на до в к возле мкр двадцать первый ж/д bozorga Хиёбон 100011'.split(' '),
      ...'г. ш. р-н tumani , . и т б/н МФЙ кв 4-квартал перекрёсток yonida'.split(' '),
    ),
    fc.string({ unit: 'binary', maxLength: 6 }),
  );
  const property = fc.property(
    fc.array(word, { maxLength: 8 }),
    fc.integer({ min: 1, max: 12 }),
    (words, limit) => {
      const query = { q: words.join(' '), ...HERE, limit };
      const found = town.search(query);
      const distances = found.map(({ distanceM }) => distanceM);
      assert.ok(found.length <= limit);
      assert.deepEqual(
        distances,
        distances.toSorted((a, b) => a - b),
      );
      town.search({ q: 'kocha', ...HERE });
      assert.deepEqual(town.search(query), found);
    },
  );
  fc.assert(property, { seed: 1, numRuns: 1000 });
});
