import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { pointAt } from '../testing/drawn-map.js';
import { place, placesOf, street } from './testing/small-map.js';

const HERE = pointAt(0, 0);

/** The map has one name of a row, and people ask for any of them. */
const SAME_PLACE = [
  ['Viloyat shifoxonasi', 'Областная больница', 'Облбольница', 'Обл. больница'],
  ['Shahar shifoxonasi', 'Городская больница', 'Горбольница', 'Qalalıq emlewxana'],
  ['Tibbiyot instituti', 'Медицинский институт', 'Мединститут'],
  ['Pedagogika kolleji', 'Педагогический колледж', 'Педколледж'],
  ['Onkologiya dispanseri', 'Онкологический диспансер', 'Онкодиспансер'],
  ['Botanika bogʻi', 'Ботанический сад'],
  ['Akademik litsey', 'Академический лицей'],
  ['Koʻz shifoxonasi', 'Глазная больница', 'Офтальмологическая больница'],
  ['Xalq banki', 'Народный банк'],
  ['Madaniyat saroyi', 'Дворец культуры'],
  ['Tez yordam', 'Скорая помощь'],
  ['Mashina bozori', 'Авторынок'],
  ['Soliq inspeksiyasi', 'Налоговая инспекция'],
  ['Yotoqxona', 'Общежитие'],
  ['Hayvonot bogʻi', 'Зоопарк'],
  ['FHDYO', 'ЗАГС'],
];

/** Nearer places of the same kinds, enough to fill the list. */
const OTHERS = ['Больница', 'Институт', 'Колледж', 'Диспансер', 'Лицей', 'Банк', 'Рынок', 'Парк']
  .flatMap((kind) => ['Нур', 'Файз', 'Омад', 'Умид', 'Турон'].map((name) => `${kind} ${name}`))
  .map((name, i) => place(20 * i, 0, { building: 'yes', name }));

describe('an institution is found by its name in the other language, and by its clipped name', () => {
  for (const names of SAME_PLACE) {
    for (const name of names) {
      test(`when the map calls it "${name}"`, () => {
        const town = placesOf([...OTHERS, place(5000, 0, { building: 'yes', name })]);
        const finds = (q) => town.search({ q, ...HERE, limit: 5 }).at(-1)?.distanceM > 4000;
        assert.deepEqual(names.filter(finds), names);
      });
    }
  }
});

describe('a kind of place', () => {
  const town = placesOf([
    place(100, 0, { amenity: 'cafe', name: 'Bon!' }),
    place(200, 0, { shop: 'gift', name: 'Сад керамики' }),
    place(300, 0, { amenity: 'hospital', name: 'Детский центр' }),
    place(400, 0, { leisure: 'sports_centre', name: 'Спортивный комплекс' }),
    place(3000, 0, { amenity: 'courthouse', name: 'Iqtisodiy sud' }),
    place(4000, 0, { amenity: 'kindergarten', name: '2-bogʻcha' }),
    place(5000, 0, { amenity: 'hospital', name: 'Viloyat shifoxonasi' }),
    street('Navoiy koʻchasi', 1000),
  ]);
  const labels = (q) => town.search({ q, ...HERE }).map(({ label }) => label);

  test('lists nothing that only sounds like it', () => {
    assert.deepEqual(labels('суд'), ['Iqtisodiy sud']);
    assert.deepEqual(labels('баня'), []);
  });

  test('is not matched by half of its phrase', () => {
    assert.deepEqual(labels('детский сад'), ['2-bogʻcha']);
    assert.deepEqual(labels('ул. Навои б/н, остановочный комплекс'), ['Navoiy koʻchasi']);
  });

  test('with a number lists no other kind that has the number', () => {
    assert.deepEqual(labels('аптека №2'), []);
  });

  test('may be clipped and bent at once', () => {
    assert.deepEqual(labels('до облбольницы'), ['Viloyat shifoxonasi']);
  });
});

test('"город" with no town beside it belongs to the name', () => {
  const town = placesOf([
    place(100, 0, { amenity: 'clinic', name: 'Star Med' }),
    place(3000, 0, { place: 'neighbourhood', name: 'Eski shahar' }),
  ]);
  const labels = town.search({ q: 'старый город', ...HERE }).map(({ label }) => label);
  assert.deepEqual(labels, ['Eski shahar']);
});

test('a numbered place stays listed at every letter after its number or its kind', () => {
  const town = placesOf([
    place(100, 0, { amenity: 'school', name: '312-maktab' }),
    place(200, 0, { amenity: 'kindergarten', name: 'Детский сад №48' }),
    place(300, 0, { place: 'neighbourhood', name: '4 микрорайон' }),
  ]);
  const typings = [
    ['312', '-maktab', '312-maktab'],
    ['школа', ' №312', '312-maktab'],
    ['детский сад', ' 48', '48-bogʻcha'],
    ['4', ' микрорайон', '4 dahasi'],
  ];
  for (const [start, rest, label] of typings) {
    for (let typed = 0; typed <= rest.length; typed++) {
      const q = start + rest.slice(0, typed);
      assert.deepEqual(
        town.search({ q, ...HERE }).map((result) => result.label),
        [label],
        q,
      );
    }
  }
});
